import { Text } from "@mantine/core";
import type { ReactNode } from "react";

import classes from "./lists.module.css";

/** A framed column of checkboxes or radio buttons, which scrolls when it is long. */
export function OptionBox({ label, whenEmpty, children }: { label: string; whenEmpty: string; children: ReactNode[] }) {
  return (
    <div role="group" aria-label={label}>
      <Text fw={500} mb={4}>
        {label}
      </Text>
      <div className={classes.options}>{children.length > 0 ? children : <Text c="dimmed">{whenEmpty}</Text>}</div>
    </div>
  );
}
