import type { Fit, FitReason, Verdict } from "#shared/api/fit.ts";
import { countOf } from "#shared/rules/amounts.ts";

import classes from "./Fit.module.css";
import { VerdictLabel } from "./VerdictLabel.tsx";

const PLURAL_LABELS: Record<Verdict, string> = { conflict: "conflicts", match: "matches", unknown: "unknown" };

/** A conflict needs its explanation; for the rest, a row has space only for the criterion's name. */
const describeReasons = (verdict: Verdict, reasons: FitReason[]) =>
  verdict === "conflict"
    ? reasons.map(({ explanation }) => explanation).join(". ")
    : reasons.map(({ criterion }) => criterion.toLowerCase()).join(", ");

/** The reasons on a result row, conflicts first. */
export function FitSummary({ fit }: { fit: Fit }) {
  const groups = (["conflict", "match", "unknown"] as const)
    .map((verdict) => ({ verdict, reasons: fit.reasons.filter((reason) => reason.verdict === verdict) }))
    .filter(({ reasons }) => reasons.length > 0);
  const fullText = fit.reasons.map(
    ({ criterion, verdict, explanation }) => `${criterion} (${verdict}): ${explanation}`,
  );
  return (
    <span className={classes.summary} title={fullText.join("\n")}>
      {groups.map(({ verdict, reasons }) => (
        <span key={verdict}>
          <VerdictLabel
            verdict={verdict}
          >{`${countOf(reasons.length, verdict, PLURAL_LABELS[verdict])}:`}</VerdictLabel>{" "}
          {describeReasons(verdict, reasons)}.{" "}
        </span>
      ))}
    </span>
  );
}
