import { Alert, Anchor, List, Spoiler, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";

import type { UnmarkedDocument } from "#shared/api/documents.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { fundPage, useFund } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

export function UnmarkedDocuments() {
  const unmarked = useQuery(
    api.documents.unmarked.queryOptions({
      input: useFund().path,
      refetchInterval: ({ state }) => (state.data?.uncheckedCount ? 1_000 : false),
    }),
  );

  return (
    <Loaded query={unmarked}>
      {({ withheld, notPdfs, uncheckedCount }) => (
        <>
          {uncheckedCount > 0 && (
            <Text c="dimmed" role="status">
              Checking {countOf(uncheckedCount, "PDF")}…
            </Text>
          )}
          {withheld.length > 0 && (
            <Alert color="red" title={`${countOf(withheld.length, "PDF is", "PDFs are")} withheld from investors`}>
              A PDF that is damaged or has a password cannot be watermarked. Export it again, and upload it under the
              same name.
              <Names documents={withheld} />
            </Alert>
          )}
          {notPdfs.length > 0 && (
            <Alert
              color="yellow"
              role="note"
              title={`${countOf(notPdfs.length, "document carries", "documents carry")} no watermark`}
            >
              Only PDFs can be watermarked.
              <Names documents={notPdfs} />
            </Alert>
          )}
        </>
      )}
    </Loaded>
  );
}

function Names({ documents }: { documents: UnmarkedDocument[] }) {
  const { fund } = useFund();
  return (
    <Spoiler maxHeight={140} showLabel="Show all" hideLabel="Show fewer" mt={4}>
      <List>
        {documents.map(({ name, folderId, folderName }) => (
          <List.Item key={folderId + name} style={{ overflowWrap: "anywhere" }}>
            {name}, in{" "}
            <Anchor component={Link} to={fundPage(fund.id, folderId)} underline="always">
              {folderName}
            </Anchor>
          </List.Item>
        ))}
      </List>
    </Spoiler>
  );
}
