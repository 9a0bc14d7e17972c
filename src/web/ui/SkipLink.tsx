import { focusRegion } from "#web/lib/focus-region.ts";

import classes from "./SkipLink.module.css";

/** Lets a keyboard user bypass the controls before the region that `selector` matches. Visible only while focused. */
export function SkipLink({ selector, children }: { selector: string; children: string }) {
  return (
    <button type="button" className={classes.link} onClick={() => focusRegion(selector)}>
      {children}
    </button>
  );
}
