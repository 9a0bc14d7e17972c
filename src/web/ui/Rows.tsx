import { Card } from "@mantine/core";
import type { ReactNode } from "react";

import classes from "./Rows.module.css";

/** A card of `li` rows with lines between them, for records that wrap on a phone where a table would scroll. */
export function Rows({ label, children }: { label: string; children: ReactNode }) {
  return (
    <Card component="ul" aria-label={label} p={0} m={0} className={classes.rows}>
      {children}
    </Card>
  );
}
