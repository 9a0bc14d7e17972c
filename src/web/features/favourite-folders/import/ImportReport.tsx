import { Anchor, Button, Stack, Text } from "@mantine/core";
import { useState } from "react";

import type { FolderImportReport } from "#shared/api/favourite-folders.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Pager } from "#web/ui/Pager.tsx";

type LeftOut = FolderImportReport["ambiguous"][number];

function Reason({ name, candidates }: LeftOut) {
  if (!name) return "The row has no name or ID";
  if (candidates.length === 0) return "No investor has this name or ID";
  return (
    <>
      Several investors have this name:
      {candidates.map(({ id, place }) => (
        <Anchor key={id} href={profilePath(id)} target="_blank" display="block" py={2}>
          {place}
        </Anchor>
      ))}
    </>
  );
}

const COLUMNS: Column<LeftOut>[] = [
  { title: "Row", kind: "figure", width: 64, cell: ({ row }) => row },
  {
    title: "Left out",
    cell: (row) => (
      <>
        <Text fw={500} lineClamp={2} title={row.name} style={{ overflowWrap: "anywhere" }}>
          {row.name}
        </Text>
        <Text component="div" c="dimmed">
          <Reason {...row} />
        </Text>
      </>
    ),
  },
];

export function ImportReport({ report, onClose }: { report: FolderImportReport; onClose: () => void }) {
  const [page, setPage] = useState(1);
  const leftOut = [...report.ambiguous, ...report.unmatched.map((row) => ({ ...row, candidates: [] }))].sort(
    (a, b) => a.row - b.row,
  );
  return (
    <Dialog
      title="Import report"
      size={leftOut.length > 0 ? 680 : undefined}
      closeOnClickOutside={false}
      onClose={onClose}
    >
      <Stack>
        <Text>
          “{report.name}” now holds {countOf(report.investorCount, "investor")}.{" "}
          {leftOut.length > 0
            ? `${countOf(leftOut.length, "row was", "rows were")} left out.`
            : "Every row was matched."}
        </Text>
        {leftOut.length > 0 && (
          <div>
            <DataTable
              label="Rows left out"
              columns={COLUMNS}
              rows={leftOut.slice((page - 1) * ROWS_PER_PAGE, page * ROWS_PER_PAGE)}
              rowKey={({ row }) => row}
              empty={null}
            />
            <Pager page={page} total={leftOut.length} onChange={setPage} />
          </div>
        )}
        <Button ml="auto" onClick={onClose}>
          Done
        </Button>
      </Stack>
    </Dialog>
  );
}
