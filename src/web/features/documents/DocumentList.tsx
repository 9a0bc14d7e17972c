import { Anchor, Badge, Box, Card, Menu, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { FileSearch, FileText } from "lucide-react";
import prettyBytes from "pretty-bytes";

import type { DocumentPath, FundFolderPath } from "#shared/api/data-room-paths.ts";
import type { ListedDocument } from "#shared/api/documents.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import { foldedWords } from "#shared/rules/folding.ts";
import { DeleteDialog, fundPage, ItemMenu } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DocumentIcon } from "#web/ui/DocumentIcon.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { Rows } from "#web/ui/Rows.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { useCaution } from "./use-caution.ts";

const SEARCHABLE_FROM = 10;

export interface ListView {
  q?: string;
  page?: number;
}

export interface DocumentListProps {
  path: FundFolderPath;
  view: ListView;
  onChange: (view: ListView) => unknown;
}

export function DocumentList(props: DocumentListProps) {
  const documents = useQuery(
    api.documents.list.queryOptions({
      input: props.path,
      meta: { failure: "Could not load the documents at this time." },
    }),
  );
  return (
    <Loaded query={documents} skeleton={<CardSkeleton />}>
      {({ files }) =>
        files.length > 0 ? (
          <Documents files={files} {...props} />
        ) : (
          <Card>
            <EmptyState icon={FileText} title="No documents yet">
              What you upload here is seen only by the investors that you grant this folder.
            </EmptyState>
          </Card>
        )
      }
    </Loaded>
  );
}

const folded = (text: string) => foldedWords(text).join(" ");

function Documents({ files, path, view, onChange }: DocumentListProps & { files: ListedDocument[] }) {
  const { q = "", page = 1 } = view;
  const search = useDraft(q, (typed) => onChange({ q: typed || undefined }));
  const matches = q ? files.filter(({ label }) => folded(label).includes(folded(q))) : files;
  const shown = matches.slice((page - 1) * ROWS_PER_PAGE, page * ROWS_PER_PAGE);

  return (
    <>
      {(q !== "" || files.length >= SEARCHABLE_FROM) && (
        <SearchField aria-label="Find a document" placeholder="Find a document" {...search} />
      )}
      {shown.length > 0 ? (
        <Rows label="Documents">
          {shown.map((file) => (
            <DocumentRow key={file.id} file={file} path={{ ...path, documentName: file.label }} />
          ))}
        </Rows>
      ) : (
        <EmptyState icon={FileSearch} title="No documents found">
          Try fewer words, or an earlier page.
        </EmptyState>
      )}
      <Pager page={page} total={matches.length} onChange={(chosen) => onChange({ ...view, page: chosen })} />
    </>
  );
}

function DocumentRow({ file, path }: { file: ListedDocument; path: DocumentPath }) {
  const { label, size, version, uploadedAt } = file;
  const caution = useCaution(path.folderId, file);
  const [isDeleting, { open, close }] = useDisclosure();
  const toDetails = (props: object) => (
    <Link {...props} to={fundPage(path.fundId, path.folderId)} search={{ document: label }} />
  );

  return (
    <li>
      <DocumentIcon name={label} />
      <Box flex={1} miw={0}>
        <Anchor renderRoot={toDetails} fw={500} mr="xs">
          {label}
        </Anchor>
        {caution && <Badge color={caution.color}>{caution.label}</Badge>}
        <Text size="xs" c="dimmed">
          {prettyBytes(size)} · {version > 1 && `Version ${version} · `}
          <RelativeDate moment={uploadedAt} />
        </Text>
      </Box>
      <ItemMenu name={label}>
        <Menu.Item renderRoot={toDetails}>Details</Menu.Item>
        <Menu.Item component="a" href={documentLink(path)} target="_blank">
          Download
        </Menu.Item>
        <Menu.Item color="red" onClick={open}>
          Delete
        </Menu.Item>
      </ItemMenu>
      {isDeleting && (
        <DeleteDialog thing="document" name={label} send={() => api.documents.remove.call(path)} onClose={close}>
          Investors will no longer see it{version > 1 && `, and its ${countOf(version, "version")} are all removed`}.
        </DeleteDialog>
      )}
    </li>
  );
}
