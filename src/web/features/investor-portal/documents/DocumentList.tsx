import { Badge, Button, Card, Group, Text } from "@mantine/core";
import { Eye, FolderOpen, SearchX } from "lucide-react";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import type { ListedDocument } from "#shared/api/documents.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { zipLink } from "#shared/rules/data-room-links.ts";
import { fold } from "#shared/rules/folding.ts";
import { AS_GUEST } from "#web/lib/guest-api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { Pager } from "#web/ui/Pager.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { Items } from "../Items.tsx";
import { DocumentItem } from "./DocumentItem.tsx";
import { folderRoute } from "./folder-address.ts";

const SEEN_AT_A_GLANCE = 8;

interface DocumentListProps {
  path: FundFolderPath;
  files: ListedDocument[];
  isViewOnly: boolean;
}

export function DocumentList({ path, files, isViewOnly }: DocumentListProps) {
  const { search = "", listPage = 1 } = folderRoute.useSearch();
  const navigate = folderRoute.useNavigate();
  const searchFor = (typed: string) =>
    void navigate({ search: { search: typed || undefined }, replace: true, resetScroll: false });
  const searchField = useDraft(search, searchFor);

  if (files.length === 0) {
    return (
      <Card>
        <EmptyState icon={FolderOpen} title="No documents yet">
          Ask to join the distribution list to hear when there is something to read.
        </EmptyState>
      </Card>
    );
  }

  const found = search ? files.filter(({ label }) => fold(label).includes(fold(search))) : files;
  const shown = found.slice((listPage - 1) * ROWS_PER_PAGE, listPage * ROWS_PER_PAGE);
  return (
    <>
      <Group justify="space-between" gap="xs">
        <Text fw={600}>{countOf(files.length, "document")}</Text>
        {isViewOnly && (
          <Badge size="lg" fz="xs" leftSection={<Eye size={14} aria-hidden />}>
            View only
          </Badge>
        )}
        {files.some(({ canDownload }) => canDownload) && (
          <ExportLink path={zipLink(path)} query={AS_GUEST}>
            Download as zip
          </ExportLink>
        )}
      </Group>
      {(files.length > SEEN_AT_A_GLANCE || search) && (
        <SearchField aria-label="Find a document" placeholder="Find a document" {...searchField} />
      )}
      {found.length === 0 ? (
        <Card>
          <EmptyState
            icon={SearchX}
            title="No document matches"
            action={
              <Button variant="default" onClick={() => searchFor("")}>
                Clear the search
              </Button>
            }
          >
            No name in this folder contains “{search}”.
          </EmptyState>
        </Card>
      ) : (
        <Items label="Documents" as="rows">
          {shown.map((file) => (
            <DocumentItem key={file.id} path={{ ...path, documentName: file.id }} file={file} />
          ))}
        </Items>
      )}
      <Pager
        page={listPage}
        total={found.length}
        onChange={(listPage) => navigate({ search: (view) => ({ ...view, listPage }) })}
      />
    </>
  );
}
