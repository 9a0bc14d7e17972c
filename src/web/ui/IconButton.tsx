import type { LucideIcon } from "lucide-react";
import type { ComponentProps } from "react";

import classes from "./IconButton.module.css";

interface IconButtonProps extends ComponentProps<"button"> {
  icon: LucideIcon;
  /** Its hint, and its name unless it has an `aria-label`. */
  title: string;
}

/** A plain button, because each search mounts dozens, and Mantine's `ActionIcon` is slow to render and to style. */
export function IconButton({ icon: Icon, className = "", ...props }: IconButtonProps) {
  return (
    <button type="button" className={`${classes.button} ${className}`} aria-label={props.title} {...props}>
      <Icon size={16} aria-hidden />
    </button>
  );
}
