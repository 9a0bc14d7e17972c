import { Button, Group, Pagination, Text } from "@mantine/core";
import { ListEnd } from "lucide-react";

import { formatCount } from "#shared/rules/amounts.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";

import { EmptyState } from "./EmptyState.tsx";

export function Pager({ page, total, onChange }: { page: number; total: number; onChange: (page: number) => unknown }) {
  if (total === 0) return null;
  const pageCount = Math.ceil(total / ROWS_PER_PAGE);
  if (page > pageCount) {
    const lastPageButton = (
      <Button variant="default" onClick={() => onChange(pageCount)}>
        Go to page {formatCount(pageCount)}
      </Button>
    );
    return <EmptyState icon={ListEnd} title="Nothing is left on this page" action={lastPageButton} />;
  }
  if (pageCount === 1) return null;

  const firstRow = (page - 1) * ROWS_PER_PAGE + 1;
  const lastRow = Math.min(total, page * ROWS_PER_PAGE);
  return (
    <Group justify="space-between" px="md" py="xs" gap="xs" style={{ borderTop: "var(--line)" }}>
      <Text c="dimmed" className="figure">
        {formatCount(firstRow)}–{formatCount(lastRow)} of {formatCount(total)}
      </Text>
      <Pagination
        size="sm"
        total={pageCount}
        value={page}
        onChange={onChange}
        getControlProps={(control) => ({ "aria-label": `Go to the ${control} page` })}
      />
    </Group>
  );
}
