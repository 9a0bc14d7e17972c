import { Text } from "@mantine/core";

import type { ProfileLimitation, VisitCountQuery } from "#shared/api/usage.ts";
import { LIMIT_LEVEL_LABELS } from "#shared/reference/visit-limits.ts";
import { formatQuota } from "#shared/rules/quotas.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import { Count, Usage } from "./count-cells.tsx";
import { visitStanding } from "./standing.ts";

export const VISIT_COUNT_COLUMNS: Column<ProfileLimitation, VisitCountQuery["sort"]>[] = [
  { title: "Client", sort: "client", cell: ({ client }) => client },
  { title: "Name", sort: "name", cell: ({ name }) => <Text fw={500}>{name}</Text> },
  { title: "Email", sort: "email", cell: ({ email }) => email },
  { title: "Limit Lock", sort: "profileLimit", cell: ({ profileLimit }) => LIMIT_LEVEL_LABELS[profileLimit] },
  { title: "Visits", sort: "count", kind: "figure", cell: (row) => <Count count={row.count} all={row.opened} /> },
  { title: "Limit", kind: "figure", cell: ({ limit }) => formatQuota(limit) },
  { title: "Usage", sort: "share", width: 200, cell: (row) => <Usage {...row} standing={visitStanding(row)} /> },
];
