import { Card, Group, Stack, Text, Title } from "@mantine/core";
import type { ReactNode } from "react";

import { Marked } from "./Marked.tsx";

interface SectionProps {
  title: ReactNode;
  /** Goes at the far end of the title's line. */
  aside?: ReactNode;
  className?: string;
  children: ReactNode;
}

export function Section({ title, aside, className, children }: SectionProps) {
  return (
    <Card component="section" className={className}>
      <Stack gap="xs" h="100%">
        <Group justify="space-between" gap="xs">
          <Title order={2}>{title}</Title>
          {aside}
        </Group>
        {children}
      </Stack>
    </Card>
  );
}

export function Prose({ children }: { children: string }) {
  return (
    <Text maw="96ch" style={{ whiteSpace: "pre-line" }}>
      <Marked>{children}</Marked>
    </Text>
  );
}

/** Left out when there is no text. */
export function ProseSection({ title, text }: { title: string; text: string | null }) {
  if (!text) return null;
  return (
    <Section title={title}>
      <Prose>{text}</Prose>
    </Section>
  );
}
