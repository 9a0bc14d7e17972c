import { memo } from "react";

import { type FitReason, resolveFit } from "#shared/api/fit.ts";
import type { ListedInvestor, SearchQuery } from "#shared/api/search.ts";
import { formatAumRange } from "#shared/rules/amounts.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { FitSummary } from "#web/features/fit/public.ts";
import { InvestorStage } from "#web/features/pipeline/public.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import classes from "./List.module.css";
import type { RowActions } from "./RowActions.tsx";

interface ResultRowProps {
  investor: ListedInvestor;
  /** From the response that holds `investor`. */
  fitReasons: FitReason[] | undefined;
  query: SearchQuery;
  isTabStop: boolean;
  actions: RowActions;
}

/** In a list ranked by fit, a mandate in another asset class does not raise the rank, so it looks different. */
function MandateBadge({ investor: { mandate, fit } }: { investor: ListedInvestor }) {
  if (fit ? fit.hasLiveMandate : mandate) return <span className={classes.mandate}>Live mandate</span>;
  if (!mandate) return null;
  return (
    <span className={classes.mandate} data-other-class title="A live mandate in another asset class than the fund's">
      Other mandate
    </span>
  );
}

export const ResultRow = memo(function ResultRow(props: ResultRowProps) {
  const { investor, fitReasons, query, isTabStop, actions } = props;
  const tabIndex = isTabStop ? 0 : -1;
  return (
    <>
      <a className={classes.link} href={profilePath(investor.id, query)} target="_blank" tabIndex={tabIndex}>
        <span className={classes.heading}>
          <span className={classes.name} title={investor.name}>
            {investor.name}
          </span>
          {query.fundId && <InvestorStage fundId={query.fundId} investorId={investor.id} />}
        </span>
        <span className={classes.facts}>
          <span>{investor.entity_type}</span>
          <span>{placeLabel(investor)}</span>
        </span>
        <span className={classes.figures}>
          {formatAumRange(investor.hedgeFundAllocation)}
          <MandateBadge investor={investor} />
        </span>
        {investor.fit && fitReasons && (
          <span className={classes.fit}>
            <FitSummary fit={resolveFit(investor.fit, fitReasons)} />
          </span>
        )}
      </a>
      {actions({ investor, tabIndex })}
    </>
  );
});
