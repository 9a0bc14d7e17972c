import { expect } from "#test/support/browser.ts";
import { findFocusFaults } from "#test/support/keyboard.ts";
import { CASES_BY_ROUTE_FILE } from "#test/support/route-cases.ts";
import { interpolateParams, test, waitUntilRendered } from "#test/support/route-pages.ts";

/** The viewports are low, so that pages scroll: backward under the sticky header, and forward under a sticky footer. */
const TRAVERSALS = [
  { key: "Shift+Tab", viewport: { width: 1280, height: 500 } },
  { key: "Tab", viewport: { width: 390, height: 600 } },
] as const;

const PAGE_CASES = Object.values(CASES_BY_ROUTE_FILE)
  .flat()
  .filter(({ redirectsTo }) => !redirectsTo);

for (const { role, url } of PAGE_CASES) {
  test(`${url} shows the focus at every tab stop, and traps it only in a dialog`, async ({ fixture, open }) => {
    const page = await open(interpolateParams(url, fixture.params), { as: fixture.callers[role] });
    await page.locator("main").waitFor();

    const faults: string[] = [];
    for (const { key, viewport } of TRAVERSALS) {
      await page.setViewportSize(viewport);
      await waitUntilRendered(page);
      faults.push(...(await findFocusFaults(page, key)));
    }
    expect(faults).toEqual([]);
  });
}
