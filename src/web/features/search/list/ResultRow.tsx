import { memo, type ReactNode } from "react";

import type { ListedInvestor } from "#shared/api/search.ts";
import { formatAumRange } from "#shared/rules/amounts.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import classes from "./List.module.css";

export type RowActions = (investor: ListedInvestor) => ReactNode;

interface ResultRowProps {
  investor: ListedInvestor;
  keywords: string;
  isTabStop: boolean;
  actions?: RowActions;
}

export const ResultRow = memo(function ResultRow({ investor, keywords, isTabStop, actions }: ResultRowProps) {
  return (
    <>
      <a
        className={classes.link}
        href={profilePath(investor.id, keywords)}
        target="_blank"
        tabIndex={isTabStop ? 0 : -1}
      >
        <span className={classes.name} title={investor.name}>
          {investor.name}
        </span>
        <span className={classes.facts}>
          <span>{investor.entity_type}</span>
          <span>{placeLabel(investor)}</span>
        </span>
        <span className={classes.figures}>
          {formatAumRange(investor.hedgeFundAllocation)}
          {investor.mandate && <span className={classes.mandate}>Live mandate</span>}
        </span>
      </a>
      {actions?.(investor)}
    </>
  );
});
