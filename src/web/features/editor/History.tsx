import { Card, Text, Timeline } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Archive, ArchiveRestore, Check, Merge, Pencil, Plus, Undo2 } from "lucide-react";

import { formatTimestamp } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";

import { Changes } from "./Changes.tsx";

const ACTIONS = {
  created: { Icon: Plus, words: "created the record" },
  changed: { Icon: Pencil, words: "changed the record" },
  checked: { Icon: Check, words: "checked the record, with no change" },
  archived: { Icon: Archive, words: "archived the record" },
  restored: { Icon: ArchiveRestore, words: "restored the record" },
  merged: { Icon: Merge, words: "merged in its duplicate" },
  undone: { Icon: Undo2, words: "put the record back" },
};

export function History({ id, page, onPage }: { id: string; page: number; onPage: (page: number) => unknown }) {
  const history = useQuery(
    api.editor.history.queryOptions({
      input: { id, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
    }),
  );

  return (
    <Loaded query={history} skeleton={<CardSkeleton />}>
      {({ entries, total }) => (
        <Card p={0}>
          <Timeline role="list" m="lg" bulletSize={26} lineWidth={1}>
            {entries.map(({ version, at, action, userName, fileName, mergedName, differences }) => {
              const { Icon, words } = ACTIONS[action];
              return (
                <Timeline.Item key={version} role="listitem" bullet={<Icon size={13} aria-hidden />}>
                  <Text>
                    {fileName && action !== "undone" && "The import of "}
                    <b>{fileName ?? userName ?? "A former user"}</b>
                    {fileName && userName && ` by ${userName}`} {words} <b>{mergedName}</b>
                  </Text>
                  <Text size="xs" c="dimmed" mb={4}>
                    <time dateTime={at}>{formatTimestamp(at)} UTC</time>
                  </Text>
                  {differences.length > 0 && <Changes differences={differences} />}
                </Timeline.Item>
              );
            })}
          </Timeline>
          <Pager page={page} total={total} onChange={onPage} />
        </Card>
      )}
    </Loaded>
  );
}
