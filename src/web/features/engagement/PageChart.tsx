import type { DocumentReading } from "#shared/api/engagement.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { formatDuration } from "./format.ts";
import classes from "./PageChart.module.css";

/** A bar for each page: the average time of those who saw it. */
export function PageChart({ pages }: Pick<DocumentReading, "pages">) {
  const bars = pages.map(({ page, ms, readers }) => ({ page, readers, ms: readers && ms / readers }));
  const longest = Math.max(1, ...bars.map(({ ms }) => ms));

  return (
    <ol className={classes.chart} aria-label="Pages" tabIndex={0}>
      {bars.map(({ page, ms, readers }) => {
        const label = `Page ${page}: ${readers ? `${formatDuration(ms)}, ${countOf(readers, "reader")}` : "not read"}`;
        return (
          <li key={page} aria-label={label} title={label}>
            <span>{readers ? formatDuration(ms) : "–"}</span>
            <div className={classes.bar} style={{ height: `${(ms / longest) * 10}rem` }} />
            <b>{page}</b>
          </li>
        );
      })}
    </ol>
  );
}
