import { Text } from "@mantine/core";

import { countOf } from "#shared/rules/amounts.ts";

import { useResults } from "../queries.ts";
import { useSearch } from "../use-search.ts";

/** Counts the investors that the distance filter cannot measure. */
export function UnlocatedNotice() {
  const { query } = useSearch();
  const unlocatedCount = useResults(query).data?.unlocatedCount;
  if (!unlocatedCount) return null;
  return (
    <Text role="status" size="xs" c="dimmed" px="md" py={6} style={{ borderBottom: "var(--line)" }}>
      Left out: {countOf(unlocatedCount, "investor")} placed only by state or country, whose distance is unknown.
    </Text>
  );
}
