import { Group, Pagination, Text } from "@mantine/core";

import { formatCount } from "#shared/rules/amounts.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";

export function Pager({ page, total, onChange }: { page: number; total: number; onChange: (page: number) => unknown }) {
  const pages = Math.max(1, Math.ceil(total / ROWS_PER_PAGE));
  if (pages === 1 && page === 1) return null;
  const first = (page - 1) * ROWS_PER_PAGE + 1;
  const shown = page > pages ? "None" : `${formatCount(first)}–${formatCount(Math.min(total, page * ROWS_PER_PAGE))}`;

  return (
    <Group justify="space-between" px="md" py="xs" gap="xs" style={{ borderTop: "var(--line)" }}>
      <Text c="dimmed" className="figure">
        {shown} of {formatCount(total)}
      </Text>
      <Pagination
        size="sm"
        total={pages}
        value={page}
        onChange={onChange}
        getControlProps={(control) => ({ "aria-label": `Go to the ${control} page` })}
      />
    </Group>
  );
}
