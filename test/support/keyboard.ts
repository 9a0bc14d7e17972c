import type { Page } from "@playwright/test";

const MAX_TAB_STOPS = 200;

/** Runs in the page. Returns null while focus is outside the document, or inside a browser control such as a date picker. */
function inspectFocusedElement() {
  const focused = document.querySelector(":focus");
  if (!focused) return null;

  const hasOutline = (element: Element) =>
    [null, "::after"].some((pseudoElement) => getComputedStyle(element, pseudoElement).outlineStyle !== "none");
  // A visually hidden input, such as a switch's, has its outline on a neighbouring element.
  const candidates = [focused.nextElementSibling, focused.parentElement, ...focused.children, focused];
  const outlined = candidates.find((element) => element && hasOutline(element));
  const diagonalPoints = [...(outlined?.getClientRects() ?? [])].flatMap(({ x, y, width, height }) =>
    [0.05, 0.5, 0.95].map((fraction) => ({ x: x + width * fraction, y: y + height * fraction })),
  );
  const scope = document.querySelector("[aria-modal=true]") ?? document.body;
  return {
    index: [...document.querySelectorAll("*")].indexOf(focused),
    label: `<${focused.localName}> ${(focused.ariaLabel ?? focused.textContent).slice(0, 40)}`,
    isOutlined: outlined?.checkVisibility({ opacityProperty: true }) ?? false,
    isExposed: diagonalPoints.some(({ x, y }) => outlined?.parentElement?.contains(document.elementFromPoint(x, y))),
    isInScope: scope.contains(focused),
    isFirstInScope: focused === scope.querySelector("a[href], button, input"),
  };
}

/** Presses `key` until focus has cycled through the page or its open dialog, and returns one message for each fault. */
export async function findFocusFaults(page: Page, key: "Tab" | "Shift+Tab"): Promise<string[]> {
  const visitedIndexes: number[] = [];
  const faults: string[] = [];
  let hasReachedFirstControl = false;
  for (let pressCount = 0; pressCount < MAX_TAB_STOPS; pressCount++) {
    await page.keyboard.press(key);
    const focused = await page.evaluate(inspectFocusedElement);
    // A date input has several consecutive tab stops.
    if (!focused || (focused.index === visitedIndexes.at(-1) && !focused.isFirstInScope)) continue;
    if (hasReachedFirstControl && visitedIndexes.includes(focused.index)) return faults;
    visitedIndexes.push(focused.index);
    hasReachedFirstControl ||= focused.isFirstInScope;

    if (!focused.isInScope) faults.push(`${key} reaches ${focused.label} behind the dialog`);
    else if (!focused.isOutlined) faults.push(`${key} reaches ${focused.label}, which has no focus outline`);
    else if (!focused.isExposed) faults.push(`${key} reaches ${focused.label}, which is covered or off screen`);
  }
  return [...faults, `${key} does not complete a cycle in ${MAX_TAB_STOPS} presses`];
}
