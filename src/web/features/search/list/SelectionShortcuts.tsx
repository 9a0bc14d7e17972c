import { Button, Group, Text } from "@mantine/core";

import { PAGE_SIZE, useResults } from "../queries.ts";
import { useSearch } from "../use-search.ts";

const ROW_COUNTS = [10, 25, 50, PAGE_SIZE];

/** Shortcuts that select the first rows of the result, in its current order. */
export function SelectionShortcuts({ onSelect }: { onSelect: (investorIds: string[]) => void }) {
  const { query } = useSearch();
  const { data, isPlaceholderData } = useResults(query);
  if (!data || isPlaceholderData) return null;
  const rowCounts = ROW_COUNTS.filter((rowCount) => rowCount < data.total);
  if (rowCounts.length === 0) return null;

  return (
    <Group gap={4}>
      <Text size="xs">Tick the first</Text>
      {rowCounts.map((rowCount) => (
        <Button
          key={rowCount}
          size="compact-sm"
          variant="subtle"
          aria-label={`Tick the first ${rowCount}`}
          onClick={() => onSelect(data.investors.slice(0, rowCount).map(({ id }) => id))}
        >
          {rowCount}
        </Button>
      ))}
    </Group>
  );
}
