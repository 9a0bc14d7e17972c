import { Stack, Text, ThemeIcon } from "@mantine/core";
import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";

interface EmptyStateProps {
  icon: LucideIcon;
  title: string;
  titleAs?: "p" | "h1";
  /** Says what to do next. */
  children?: ReactNode;
  action?: ReactNode;
  color?: string;
}

export function EmptyState({ icon: Icon, title, titleAs = "p", children, action, color }: EmptyStateProps) {
  return (
    <Stack align="center" gap="xs" maw={460} mx="auto" px="md" py="xl" ta="center">
      <ThemeIcon variant="light" color={color} size={44} radius="xl">
        <Icon size={20} aria-hidden />
      </ThemeIcon>
      <Text component={titleAs} size="lg" fw={600}>
        {title}
      </Text>
      {children && (
        <Text component="div" c="dimmed" mb="xs" maw="100%">
          {children}
        </Text>
      )}
      {action}
    </Stack>
  );
}
