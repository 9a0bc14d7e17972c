/** Moves focus to a container, so that the next Tab reaches its first control. */
export function focusRegion(selector: string, options?: FocusOptions): void {
  const region = document.querySelector<HTMLElement>(selector);
  if (!region) return;
  // A permanent `tabindex` would make every click on the region's text focus it.
  region.tabIndex = -1;
  region.addEventListener("blur", () => region.removeAttribute("tabindex"), { once: true });
  region.focus(options);
}
