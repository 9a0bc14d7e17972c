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
        <div>
          <Group justify="space-between" gap="xs">
            <Title order={2}>{title}</Title>
            {action}
          </Group>
          {description && (
            <Text c="dimmed" mt={2}>
              {description}
            </Text>
          )}
        </div>
        {children}
      </Stack>
    </Card>
  );
}
