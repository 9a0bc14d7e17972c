import type { ReactNode } from "react";

import type { Ticks } from "./ChoiceBox.tsx";
import { type Choice, chosenIn, optionsOf } from "./choices.ts";
import classes from "./Filters.module.css";
import { ShortList } from "./FilterSection.tsx";

const narrowedParts = (choice: Choice, { filters }: Ticks) =>
  choice.children.filter((part) => chosenIn(part, filters).length > 0);

function Branch({ choice, ticks }: { choice: Choice; ticks: Ticks }): ReactNode {
  return (
    <div role="group" aria-label={choice.label}>
      <div className={classes.branchTitle} data-kind={choice.kind}>
        {choice.label}
      </div>
      <div className={choice.kind === "list" ? undefined : classes.twig}>
        {choice.kind === "list" ? (
          <ShortList choice={choice} ticks={ticks} commonest={0} />
        ) : (
          narrowedParts(choice, ticks).map((part) => <Branch key={part.key} choice={part} ticks={ticks} />)
        )}
      </div>
    </div>
  );
}

/** The choices that lie deeper than the panel's own lists, as a tree that can be edited in place. */
export function HybridPanel({ choices, ticks }: { choices: Choice[]; ticks: Ticks }) {
  const narrowed = choices.flatMap(optionsOf).filter((option) => narrowedParts(option, ticks).length > 0);
  if (narrowed.length === 0) return null;
  return (
    <div role="group" aria-label="Advanced filters" className={classes.hybrid}>
      <div className="eyebrow">Advanced filters</div>
      {narrowed.map((assetClass) => (
        <Branch key={assetClass.key} choice={assetClass} ticks={ticks} />
      ))}
    </div>
  );
}
