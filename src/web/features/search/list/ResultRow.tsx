import { memo } from "react";

import type { ListedInvestor, SearchQuery } from "#shared/api/search.ts";
import { formatAumRange } from "#shared/rules/amounts.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import classes from "./List.module.css";
import type { RowActions } from "./RowActions.tsx";

interface ResultRowProps {
  investor: ListedInvestor;
  query: SearchQuery;
  isTabStop: boolean;
  actions: RowActions;
}

export const ResultRow = memo(function ResultRow({ investor, query, isTabStop, actions }: ResultRowProps) {
  const tabIndex = isTabStop ? 0 : -1;
  const fromFolder = query.favouriteFolderId ? `?folderId=${query.favouriteFolderId}` : "";
  return (
    <>
      <a
        className={classes.link}
        href={profilePath(investor.id, query.searchString) + fromFolder}
        target="_blank"
        tabIndex={tabIndex}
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
      {actions({ investor, tabIndex })}
    </>
  );
});
