import type { AnyRouter } from "@tanstack/react-router";

import { focusRegion } from "#web/lib/focus-region.ts";

const isFocusLost = () => document.activeElement === document.body;

/** A navigation usually unmounts the link that had focus. */
export function recoverFocusAfterNavigation(router: AnyRouter): void {
  router.subscribe("onRendered", ({ fromLocation, pathChanged }) => {
    if (fromLocation && pathChanged && isFocusLost()) focusRegion("main", { preventScroll: true });
  });
}

/** A button is disabled while its request is pending, which makes the browser blur it. */
export function recoverFocusAfterDisabling(): void {
  const observer = new MutationObserver(([mutation]) => {
    if (mutation?.target instanceof HTMLElement && isFocusLost()) mutation.target.focus({ preventScroll: true });
  });
  document.addEventListener("focusin", ({ target }) => {
    observer.disconnect();
    if (target instanceof HTMLElement) observer.observe(target, { attributeFilter: ["disabled"] });
  });
}
