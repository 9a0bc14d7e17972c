import { Container, Group, Skeleton, Stack, Text, Title } from "@mantine/core";
import type { ReactNode } from "react";

import { usePageTitle } from "#web/lib/use-page-title.ts";

import { CardSkeleton } from "./CardSkeleton.tsx";

const CONTAINER_PROPS = { size: 1280, w: "100%", miw: 0, py: 24 };

interface PageProps {
  title: string;
  description?: ReactNode;
  /** Goes above the title: breadcrumbs, or a way back. */
  trail?: ReactNode;
  actions?: ReactNode;
  children: ReactNode;
}

/** The frame of a page that is a heading above cards and tables. */
export function Page({ title, description, trail, actions, children }: PageProps) {
  usePageTitle(title);
  return (
    <Container component="main" {...CONTAINER_PROPS}>
      <Stack>
        {trail}
        <Group justify="space-between" align="flex-end">
          <Stack gap={4} miw={0}>
            <Title fz={{ base: "xl", sm: "h1" }}>{title}</Title>
            {description && <Text c="dimmed">{description}</Text>}
          </Stack>
          {actions && <Group gap="xs">{actions}</Group>}
        </Group>
        {children}
      </Stack>
    </Container>
  );
}

/** The loading state of a `Page` whose breadcrumbs and title depend on its data. */
export function PageSkeleton() {
  return (
    <Container {...CONTAINER_PROPS}>
      <Stack>
        <Skeleton h={12} my={6} maw={200} />
        <Skeleton h={32} maw={320} />
        <CardSkeleton />
      </Stack>
    </Container>
  );
}
