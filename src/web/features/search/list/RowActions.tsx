import { Checkbox } from "@mantine/core";
import type { ReactNode } from "react";

import type { ListedInvestor } from "#shared/api/search.ts";

import classes from "./RowActions.module.css";

interface Row {
  investor: ListedInvestor;
  /** Tab reaches only the controls of the row that the arrow keys are on. */
  tabIndex: number;
}

export type RowActions = (row: Row) => ReactNode;

/** `main` always shows. Where there is a mouse, the others wait until the row is pointed at or has the focus. */
export function RowButtons({ main, children }: { main: ReactNode; children: ReactNode }) {
  return (
    <div className={classes.buttons}>
      <div className={classes.others}>{children}</div>
      {main}
    </div>
  );
}

export function RowTick(props: Row & { isTicked: boolean; onTick: (id: string, isTicked: boolean) => void }) {
  const { investor, tabIndex, isTicked, onTick } = props;
  return (
    <label className={classes.tick}>
      <Checkbox
        aria-label={investor.name}
        tabIndex={tabIndex}
        checked={isTicked}
        onChange={({ target }) => onTick(investor.id, target.checked)}
      />
    </label>
  );
}
