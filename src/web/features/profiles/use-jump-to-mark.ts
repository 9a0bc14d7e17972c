import { useScrollIntoView } from "@mantine/hooks";
import { useEffect, useEffectEvent } from "react";

/** Long enough to see whose profile has opened. */
const JUMP_DELAY_MS = 500;
const SCROLL_DURATION_MS = 1_000;

const easeLinear = (progress: number) => progress;

/** Switches to `tab` after a delay, and scrolls its first marked word into view. */
export function useJumpToMark<Tab>(tab: Tab | undefined, showTab: (tab: Tab) => Promise<void>): void {
  // With `isList`, a mark that is already in the viewport causes no scrolling.
  const { targetRef, scrollIntoView } = useScrollIntoView<HTMLElement>({
    duration: SCROLL_DURATION_MS,
    easing: easeLinear,
    offset: 96,
    isList: true,
  });

  const jumpToMark = useEffectEvent(async (targetTab: Tab) => {
    await showTab(targetTab);
    requestAnimationFrame(() => {
      targetRef.current = document.querySelector<HTMLElement>("[role=tabpanel] mark");
      scrollIntoView({ alignment: "end" });
    });
  });

  useEffect(() => {
    if (!tab) return undefined;
    const timer = setTimeout(() => void jumpToMark(tab), JUMP_DELAY_MS);
    return () => clearTimeout(timer);
  }, [tab]);
}
