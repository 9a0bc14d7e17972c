import { Alert, Group, List, Stack, Tabs, Text } from "@mantine/core";
import { Info } from "lucide-react";

import { DRY_RUN_KINDS, type DryRun } from "#shared/api/import-findings.ts";
import { invalidRowsLink } from "#shared/api/imports.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { ExportLink } from "#web/ui/ExportLink.tsx";

import { entriesView, useEntriesView } from "./entries-view.ts";
import { ENTRY_LISTS } from "./entry-lists.tsx";
import { EntryTable } from "./EntryTable.tsx";
import classes from "./imports.module.css";

export function DryRunFindings({ id, dryRun: { counts, warnings } }: { id: string; dryRun: DryRun }) {
  const [view, show] = useEntriesView();
  const shown = view.list ?? DRY_RUN_KINDS.find((kind) => counts[kind] > 0) ?? "created";

  return (
    <Tabs unstyled value={shown} onChange={(list) => show(entriesView.parse({ list }))}>
      <Stack>
        <Tabs.List className={classes.tiles} aria-label="What the dry run found">
          {DRY_RUN_KINDS.map((kind) => (
            <Tabs.Tab key={kind} value={kind} className={classes.tile} data-kind={counts[kind] > 0 ? kind : undefined}>
              {ENTRY_LISTS[kind].label} <b className="figure">{formatCount(counts[kind])}</b>
            </Tabs.Tab>
          ))}
        </Tabs.List>
        {warnings.length > 0 && (
          <Alert role="note" color="gray" icon={<Info size={16} aria-hidden />} p="sm">
            <List size="sm" listStyleType="none" p={0} spacing={2}>
              {warnings.map((warning) => (
                <List.Item key={warning}>{warning}</List.Item>
              ))}
            </List>
          </Alert>
        )}
        <Tabs.Panel value={shown}>
          {shown === "invalid" && counts.invalid > 0 && (
            <Group justify="space-between" mb="sm">
              <Text c="dimmed">The download has each row whole, with its reason. Correct it, and import it next.</Text>
              <ExportLink path={invalidRowsLink(id)} query={{}}>
                Download invalid rows
              </ExportLink>
            </Group>
          )}
          {shown === "duplicates" && counts.duplicates > 0 && (
            <Text c="dimmed" mb="sm">
              These are imported as new investors. Merge those that are the same under Duplicates afterwards.
            </Text>
          )}
          <EntryTable key={shown} id={id} kind={shown} total={counts[shown]} />
        </Tabs.Panel>
      </Stack>
    </Tabs>
  );
}
