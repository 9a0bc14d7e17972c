import { Anchor } from "@mantine/core";
import type { UseQueryResult } from "@tanstack/react-query";

import { reasonOf } from "#web/lib/failures.ts";
import { retryFailedRequests } from "#web/lib/query-client.ts";

import classes from "./Map.module.css";

interface MapNoticeProps {
  query: UseQueryResult;
  /** What to say when the answer holds nothing to draw. */
  empty: string | false;
}

/** Says why there are no markers, over a map that stays usable. */
export function MapNotice({ query, empty }: MapNoticeProps) {
  if (query.error) {
    return (
      <p role="alert" className={classes.notice}>
        {reasonOf(query.error)}{" "}
        <Anchor component="button" inherit fw={600} onClick={() => retryFailedRequests(query.refetch)}>
          Retry
        </Anchor>
      </p>
    );
  }
  if (!empty) return null;
  return (
    <p role="status" className={classes.notice}>
      {query.isFetching ? "Loading investors…" : empty}
    </p>
  );
}
