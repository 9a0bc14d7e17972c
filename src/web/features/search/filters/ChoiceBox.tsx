import { Checkbox } from "@mantine/core";
import { useId } from "react";

import { formatCount } from "#shared/rules/amounts.ts";

import { type Choice, chosenIn, isTicked } from "./choices.ts";
import classes from "./Filters.module.css";

/** The filters being edited: the search's own in the panel, and a draft in the Advanced dialog. */
export interface Ticks {
  filters: readonly string[];
  /** By filter key. Absent until the first answer comes. */
  counts?: Record<string, number>;
  onTick: (choice: Choice, ticked: boolean) => void;
}

export function ChoiceBox({ choice, ticks }: { choice: Choice; ticks: Ticks }) {
  const countId = useId();
  const ticked = isTicked(choice, ticks.filters);
  const count = choice.kind === "option" && ticks.counts ? (ticks.counts[choice.key] ?? 0) : undefined;
  return (
    <div className={classes.choice} data-kind={choice.kind} data-empty={count === 0 || undefined}>
      <Checkbox
        flex={1}
        miw={0}
        classNames={{ labelWrapper: classes.choiceLabel }}
        label={choice.label}
        aria-describedby={countId}
        checked={ticked}
        indeterminate={!ticked && chosenIn(choice, ticks.filters).length > 0}
        onChange={() => ticks.onTick(choice, !ticked)}
      />
      <span id={countId} className={classes.count}>
        {count !== undefined && formatCount(count)}
      </span>
    </div>
  );
}

/** How many filters are chosen inside a group, which may be closed. */
export function ChosenCount({ choice, ticks }: { choice: Choice; ticks: Ticks }) {
  const count = chosenIn(choice, ticks.filters).filter((key) => key !== choice.key).length;
  if (count === 0) return null;
  return (
    <span role="img" aria-label={`${count} chosen`} className={classes.chosenCount}>
      {count}
    </span>
  );
}
