import { Button, Skeleton } from "@mantine/core";
import { type KeyboardEvent, useEffect, useRef, useState } from "react";

import type { SearchQuery } from "#shared/api/search.ts";
import { retryFailedRequests } from "#web/lib/query-client.ts";

import classes from "./List.module.css";
import { ResultRow } from "./ResultRow.tsx";
import type { RowActions } from "./RowActions.tsx";
import { useRows } from "./use-rows.ts";

const ROWS_BY_KEY: Partial<Record<string, number>> = {
  ArrowDown: 1,
  ArrowUp: -1,
  PageDown: 10,
  PageUp: -10,
  Home: -Infinity,
};

interface Move {
  row: number;
  block: ScrollLogicalPosition;
}

export function RowSkeleton() {
  return (
    <div className={classes.skeleton}>
      <Skeleton h={12} w="70%" />
      <Skeleton h={8} w="45%" />
      <Skeleton h={8} w="35%" />
    </div>
  );
}

interface ResultRowsProps {
  query: SearchQuery;
  total: number;
  /** A row to start at, with the focus on it. */
  startAt?: number;
  actions: RowActions;
}

/** One tab stop, with arrow keys between the rows. */
export function ResultRows({ query, total, startAt, actions }: ResultRowsProps) {
  const scroller = useRef<HTMLDivElement>(null);
  const [lastVisited, setLastVisited] = useState(startAt ?? 0);
  const current = Math.min(lastVisited, total - 1);
  const { rows, height, failedPage } = useRows(query, total, scroller, current);

  // The row to go to may have to be drawn and loaded first.
  const pendingMove = useRef<Move>(startAt === undefined ? null : { row: current, block: "start" });
  useEffect(() => {
    if (pendingMove.current?.row !== current) return;
    const link = scroller.current?.querySelector<HTMLElement>("a[tabindex='0']");
    if (!link) return;
    link.scrollIntoView({ block: pendingMove.current.block });
    link.focus({ preventScroll: true });
    pendingMove.current = null;
  });

  function move(event: KeyboardEvent) {
    const step = ROWS_BY_KEY[event.key];
    if (!step) return;
    event.preventDefault();
    const next = Math.max(0, Math.min(total - 1, current + step));
    if (next !== current) pendingMove.current = { row: next, block: "nearest" };
    setLastVisited(next);
  }

  return (
    <>
      <div ref={scroller} className={classes.scroller}>
        <ul aria-label="Investors" className={classes.rows} style={{ height }} onKeyDown={move}>
          {rows.map(({ index, place, investor, fitReasons }) => (
            <li
              key={index}
              aria-posinset={index + 1}
              aria-setsize={total}
              className={classes.row}
              style={place}
              onFocus={() => setLastVisited(index)}
            >
              {investor ? (
                <ResultRow
                  investor={investor}
                  fitReasons={fitReasons}
                  query={query}
                  isTabStop={index === current}
                  actions={actions}
                />
              ) : (
                <RowSkeleton />
              )}
            </li>
          ))}
        </ul>
      </div>
      {failedPage && (
        <div className={classes.failure}>
          More investors could not be loaded.
          <Button variant="default" size="xs" onClick={() => retryFailedRequests(failedPage.refetch)}>
            Retry
          </Button>
        </div>
      )}
    </>
  );
}
