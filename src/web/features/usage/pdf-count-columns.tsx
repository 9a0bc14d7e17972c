import { Text } from "@mantine/core";

import type { PdfCountQuery, PdfLimitation } from "#shared/api/usage.ts";
import { formatQuota } from "#shared/rules/quotas.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import { Count, Usage } from "./count-cells.tsx";
import { pdfStanding } from "./standing.ts";

export const PDF_COUNT_COLUMNS: Column<PdfLimitation, PdfCountQuery["sort"]>[] = [
  { title: "Client", sort: "client", cell: ({ client }) => <Text fw={500}>{client}</Text> },
  { title: "Last downloaded by", cell: ({ name }) => name ?? <Text c="dimmed">A former user</Text> },
  { title: "Email", cell: ({ email }) => email },
  { title: "PDFs", sort: "count", kind: "figure", cell: (row) => <Count count={row.count} all={row.downloaded} /> },
  { title: "Limit", kind: "figure", cell: ({ pdfLimit }) => formatQuota(pdfLimit) },
  {
    title: "Usage",
    sort: "share",
    width: 200,
    cell: (row) => <Usage count={row.count} limit={row.pdfLimit} standing={pdfStanding(row)} />,
  },
];
