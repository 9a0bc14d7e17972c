import { ActionIcon, type ActionIconProps } from "@mantine/core";
import type { LucideIcon } from "lucide-react";
import type { ComponentProps } from "react";

interface IconButtonProps extends ActionIconProps, Omit<ComponentProps<"button">, keyof ActionIconProps> {
  icon: LucideIcon;
  /** Its hint, and its name unless it has an `aria-label`. */
  title: string;
}

export function IconButton({ icon: Icon, ...props }: IconButtonProps) {
  return (
    <ActionIcon variant="subtle" color="gray" c="dimmed" aria-label={props.title} {...props}>
      <Icon size={16} aria-hidden />
    </ActionIcon>
  );
}
