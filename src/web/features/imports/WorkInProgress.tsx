import { Card, Group, Progress, Stack, Text } from "@mantine/core";

import { formatCount } from "#shared/rules/amounts.ts";

export function WorkInProgress({ label, done = 0, total }: { label: string; done?: number; total?: number }) {
  return (
    <Card>
      <Stack gap="xs" maw={520} w="100%" mx="auto" py="xl">
        <Group justify="space-between">
          <Text fw={600} role="status">
            {label}
          </Text>
          <Text c="dimmed" className="figure">
            {total ? `${formatCount(done)} of ${formatCount(total)}` : done > 0 && formatCount(done)}
          </Text>
        </Group>
        <Progress aria-label={label} value={total ? (100 * done) / total : 100} animated={!total} />
        <Text c="dimmed" size="xs">
          This goes on if you close the tab.
        </Text>
      </Stack>
    </Card>
  );
}
