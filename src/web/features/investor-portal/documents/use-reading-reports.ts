import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useRef, useState } from "react";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import type { Position } from "#web/features/pdf-viewer/public.ts";
import { statusOf } from "#web/lib/failures.ts";
import { guestApi } from "#web/lib/guest-api.ts";

import { recheckAccess } from "../recheck-access.ts";
import { ReadingClock } from "./reading-clock.ts";

const REPORT_EVERY = 10_000;
const SIGNS_OF_LIFE = ["pointerdown", "pointermove", "keydown", "wheel"];

/** Tells the manager the time spent on each page. Gives the function that follows the viewer. */
export function useReadingReports(path: DocumentPath): (position: Position) => void {
  const [clock] = useState(() => new ReadingClock());
  const position = useRef<Position>(undefined);
  const { mutate } = useMutation(
    guestApi.engagement.reportReading.mutationOptions({
      // A phone loses its signal now and then. A refusal means that the document was taken back, and closes it.
      retry: (failures, error) => failures < 20 && statusOf(error) === 0,
      onError: recheckAccess,
      meta: { showsInPlace: () => true },
    }),
  );

  function showPages(): void {
    const pages = (!document.hidden && position.current?.pagesInView) || [];
    clock.show(
      pages.filter((page) => page <= LIMITS.trackedPages),
      performance.now(),
    );
  }

  const report = useEffectEvent(() => {
    const pages = clock.take(performance.now());
    if (position.current && pages.length > 0)
      mutate({ ...path, pages, pageCount: Math.min(position.current.pageCount, LIMITS.trackedPages) });
  });

  // Being hidden is the last that a page is sure to hear of, also when its tab closes.
  const onVisibilityChange = useEffectEvent(() => {
    showPages();
    report();
  });

  useEffect(() => {
    const reading = new AbortController();
    const listening = { signal: reading.signal, capture: true, passive: true };
    for (const sign of SIGNS_OF_LIFE) addEventListener(sign, () => clock.notice(performance.now()), listening);
    document.addEventListener("visibilitychange", () => onVisibilityChange(), listening);
    const timer = setInterval(() => report(), REPORT_EVERY);
    return () => {
      reading.abort();
      clearInterval(timer);
      report();
    };
  }, [clock]);

  return (moved) => {
    position.current = moved;
    showPages();
  };
}
