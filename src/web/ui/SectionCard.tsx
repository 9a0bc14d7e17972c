import { Card, Group, Stack, Text, Title } from "@mantine/core";
import type { ReactNode } from "react";

interface SectionCardProps {
  title: string;
  description?: ReactNode;
  action?: ReactNode;
  children?: ReactNode;
}

/** One group of settings on a page. */
export function SectionCard({ title, description, action, children }: SectionCardProps) {
  return (
    <Card component="section" aria-label={title} style={{ overflow: "clip" }}>
      <Stack>
        <Group justify="space-between" align="flex-start" wrap="nowrap">
          <Stack gap={2} miw={0}>
            <Title order={2}>{title}</Title>
            {description && <Text c="dimmed">{description}</Text>}
          </Stack>
          {action && <div>{action}</div>}
        </Group>
        {children}
      </Stack>
    </Card>
  );
}
