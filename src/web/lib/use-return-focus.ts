import { useLayoutEffect } from "react";

/** On unmount, restores focus to the element that had it on mount. */
export function useReturnFocus(): void {
  // Read in the effect, not during render: if this dialog replaces another, that one's cleanup must run first.
  useLayoutEffect(() => {
    const opener = document.activeElement;
    return () => {
      if (opener instanceof HTMLElement) opener.focus();
    };
  }, []);
}
