import { type ReactNode, useState } from "react";

import { onDemand } from "#web/lib/on-demand.tsx";

import { Chips } from "./Chips.tsx";
import { useCriteria } from "./criteria.ts";
import { NoResults } from "./NoResults.tsx";
import { Breadcrumbs } from "./places/Breadcrumbs.tsx";
import { RegionTabs } from "./places/RegionTabs.tsx";
import { isUnresolvedQuery, useResults } from "./queries.ts";
import { SearchRoundel } from "./SearchRoundel.tsx";
import { SortToggle } from "./SortToggle.tsx";
import classes from "./Stage.module.css";
import { UnlocatedNotice } from "./trip/UnlocatedNotice.tsx";
import { UnusableFilters } from "./UnusableFilters.tsx";
import { useSearch } from "./use-search.ts";
import { ViewSwitch } from "./ViewSwitch.tsx";

const QueryError = onDemand(async () => (await import("./QueryError.tsx")).QueryError);

interface StageProps {
  map: ReactNode;
  onShowRow: (row: number) => void;
}

function Picture({ map, onShowRow }: StageProps) {
  const { query, view } = useSearch();
  const { data: results, isPlaceholderData, error } = useResults(query);
  const [pointedAt, setPointedAt] = useState<string>();
  const isEmpty = results?.total === 0;
  if (isUnresolvedQuery(error))
    return (
      <div className={classes.picture}>
        <div className={classes.layer}>
          <QueryError error={error} />
        </div>
      </div>
    );
  return (
    <>
      <div className={classes.picture} aria-busy={isPlaceholderData}>
        {/* The map stays under the message, as starting it again is slow. */}
        <div className={classes.layer} inert={isEmpty}>
          {view === "map" ? map : <SearchRoundel onPoint={setPointedAt} onShowRow={onShowRow} />}
        </div>
        {isEmpty && (
          <div className={classes.layer}>
            <NoResults query={results.query} />
          </div>
        )}
      </div>
      <div className={classes.footer}>
        <Breadcrumbs next={pointedAt} />
        <SortToggle />
      </div>
    </>
  );
}

/** The main area: the roundel or the map, with the place and the totals of what it shows. */
export function Stage(props: StageProps) {
  const { query, updateQuery } = useSearch();
  return (
    <div id="result-chart" className={classes.stage}>
      <div className={classes.header}>
        <RegionTabs />
        <ViewSwitch />
        <Chips
          criteria={useCriteria(query)}
          whenEmpty="No filters chosen"
          onRemove={({ remove }) => updateQuery(remove)}
        />
      </div>
      <UnusableFilters />
      <UnlocatedNotice />
      <Picture {...props} />
    </div>
  );
}
