import { UnstyledButton } from "@mantine/core";
import { ArrowDownWideNarrow } from "lucide-react";

import { formatCount, formatSum } from "#shared/rules/amounts.ts";

import { useResults } from "./queries.ts";
import classes from "./Stage.module.css";
import { useSearch } from "./use-search.ts";

/** The search's two totals. The chosen one sizes and orders the groups of the roundel and the map. */
export function SortToggle() {
  const { query, sortMode, setSearch } = useSearch();
  const results = useResults(query).data;
  const totals = [
    { mode: "hedgeFundAllocation", label: "Total AUM", figure: results && formatSum(results.totalAum) },
    { mode: "children", label: "Number of firms", figure: results && formatCount(results.total) },
  ] as const;
  return (
    <div role="group" aria-label="Size and order groups by" className={classes.totals}>
      {totals.map(({ mode, label, figure }) => (
        <UnstyledButton
          key={mode}
          className={classes.total}
          aria-pressed={mode === sortMode}
          onClick={() => setSearch({ sortMode: mode })}
        >
          <span>
            {label} <ArrowDownWideNarrow size={13} aria-hidden />
          </span>
          <strong className="figure">{figure ?? "–"}</strong>
        </UnstyledButton>
      ))}
    </div>
  );
}
