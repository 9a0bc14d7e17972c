import { Check, CircleHelp, X } from "lucide-react";

import type { Verdict } from "#shared/api/fit.ts";

import classes from "./Fit.module.css";

const VERDICTS = {
  match: { icon: Check, label: "Match" },
  conflict: { icon: X, label: "Conflict" },
  unknown: { icon: CircleHelp, label: "Unknown" },
};

/** The verdict as an icon and a word, in its colour. `children` replace the word. */
export function VerdictLabel({ verdict, children }: { verdict: Verdict; children?: string }) {
  const { icon: Icon, label } = VERDICTS[verdict];
  return (
    <span className={classes.verdict} data-verdict={verdict}>
      <Icon size="1em" strokeWidth={2.5} aria-hidden />
      {children ?? label}
    </span>
  );
}
