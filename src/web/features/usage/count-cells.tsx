import { Group, Text } from "@mantine/core";

import { formatCount } from "#shared/rules/amounts.ts";

import { type Standing, STANDINGS } from "./standing.ts";
import { UsageBar } from "./UsageBar.tsx";

/** `all` includes what a reset has taken out of `count`. */
export function Count({ count, all }: { count: number; all: number }) {
  return (
    <>
      {formatCount(count)}
      {all > count && (
        <Text size="xs" c="dimmed">
          {formatCount(all - count)} before reset
        </Text>
      )}
    </>
  );
}

export function Usage(usage: { count: number; limit: number; standing: Standing }) {
  if (usage.limit === 0) return null;
  const { label, colour } = STANDINGS[usage.standing];
  return (
    <Group gap="xs" wrap="nowrap">
      <UsageBar {...usage} />
      <Text size="xs" fw={600} c={colour}>
        {label}
      </Text>
    </Group>
  );
}
