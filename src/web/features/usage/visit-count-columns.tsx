import { Group, Text } from "@mantine/core";

import type { ProfileLimitation, VisitCountQuery } from "#shared/api/usage.ts";
import { LIMIT_LEVEL_LABELS } from "#shared/reference/visit-limits.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { formatQuota } from "#shared/rules/quotas.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import { STANDINGS, visitStanding } from "./standing.ts";
import { UsageBar } from "./UsageBar.tsx";

export const VISIT_COUNT_COLUMNS: Column<ProfileLimitation, VisitCountQuery["sort"]>[] = [
  { title: "Client", sort: "client", cell: ({ client }) => client },
  { title: "Name", sort: "name", cell: ({ name }) => <Text fw={500}>{name}</Text> },
  { title: "Email", sort: "email", cell: ({ email }) => email },
  { title: "Limit Lock", sort: "profileLimit", cell: ({ profileLimit }) => LIMIT_LEVEL_LABELS[profileLimit] },
  { title: "Visits", sort: "count", kind: "figure", cell: (row) => <Visits {...row} /> },
  { title: "Limit", kind: "figure", cell: ({ limit }) => formatQuota(limit) },
  { title: "Usage", sort: "share", width: 200, cell: (row) => row.limit > 0 && <Usage {...row} /> },
];

function Visits({ count, opened }: ProfileLimitation) {
  return (
    <>
      {formatCount(count)}
      {opened > count && (
        <Text size="xs" c="dimmed">
          {formatCount(opened - count)} before reset
        </Text>
      )}
    </>
  );
}

function Usage(row: ProfileLimitation) {
  const standing = visitStanding(row);
  const { label, colour } = STANDINGS[standing];
  return (
    <Group gap="xs" wrap="nowrap">
      <UsageBar {...row} standing={standing} />
      <Text size="xs" fw={600} c={colour}>
        {label}
      </Text>
    </Group>
  );
}
