import { useQueries } from "@tanstack/react-query";
import { defaultRangeExtractor, type Range, useVirtualizer } from "@tanstack/react-virtual";
import { type RefObject, useCallback, useState } from "react";

import type { SearchQuery } from "#shared/api/search.ts";

import { PAGE_SIZE, pageQuery } from "../queries.ts";

/** 70 px at the usual text size. */
const ROW_REMS = 4.375;

/** With four more lines for the reasons. */
const FIT_ROW_REMS = 8.75;

/** Browsers cap an element's height, so the list grows as it is scrolled rather than start at its whole length. */
const ROWS_AHEAD = 1_000;

const pageOf = (index: number) => Math.floor(index / PAGE_SIZE);

/** The rows in view, and the one at `kept` wherever it is. Only their pages are loaded. */
export function useRows(query: SearchQuery, total: number, scroller: RefObject<HTMLElement | null>, kept: number) {
  const rowRems = query.fundId ? FIT_ROW_REMS : ROW_REMS;
  const [rowHeight] = useState(() => rowRems * parseFloat(getComputedStyle(document.documentElement).fontSize));
  const [furthestPage, setFurthestPage] = useState(0);
  // oxlint-disable-next-line react/incompatible-library -- The pages are not built with the React Compiler.
  const virtualizer = useVirtualizer({
    count: Math.min(total, Math.max(furthestPage, pageOf(kept)) * PAGE_SIZE + ROWS_AHEAD),
    getScrollElement: () => scroller.current,
    estimateSize: () => rowHeight,
    overscan: 3,
    rangeExtractor: useCallback(
      (range: Range) => [...new Set([...defaultRangeExtractor(range), kept])].sort((a, b) => a - b),
      [kept],
    ),
    onChange: ({ range }) => setFurthestPage((page) => Math.max(page, pageOf(range?.endIndex ?? 0))),
  });

  const items = virtualizer.getVirtualItems();
  const upcoming = Math.min(total - 1, (virtualizer.range?.endIndex ?? 0) + PAGE_SIZE / 2);
  const pages = [...new Set([...items.map(({ index }) => index), upcoming].map(pageOf))];
  const answers = useQueries({ queries: pages.map((page) => pageQuery(query, page)) });

  return {
    height: virtualizer.getTotalSize(),
    rows: items.map(({ index, start, size }) => {
      const { investors, fitReasons } = answers[pages.indexOf(pageOf(index))]?.data ?? {};
      return { index, place: { top: start, height: size }, investor: investors?.[index % PAGE_SIZE], fitReasons };
    }),
    failedPage: answers.find(({ isLoadingError }) => isLoadingError),
  };
}
