import { useEffect, useEffectEvent } from "react";

/** Long enough to see whose profile has opened. */
const JUMP_DELAY = 500;

/** Turns to a tab after a moment, and brings its first marked word into view. */
export function useJumpToMark<Tab>(tab: Tab | undefined, showTab: (tab: Tab) => Promise<void>): void {
  const jump = useEffectEvent(async (to: Tab) => {
    await showTab(to);
    requestAnimationFrame(() => document.querySelector("[role=tabpanel] mark")?.scrollIntoView({ block: "nearest" }));
  });

  useEffect(() => {
    if (!tab) return undefined;
    const timer = setTimeout(() => void jump(tab), JUMP_DELAY);
    return () => clearTimeout(timer);
  }, [tab]);
}
