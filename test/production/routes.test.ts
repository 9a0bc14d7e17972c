import type { Page } from "@playwright/test";
import { kebabCase } from "es-toolkit";
import { readdir } from "node:fs/promises";
import { join } from "node:path";
import { vi } from "vitest";

import { packagePath } from "#server/platform/package-path.ts";
import { test as browserTest, expect, expectAccessible, findAccessibilityFaults } from "#test/support/browser.ts";
import { emptyTables } from "#test/support/database.ts";
import { createLongNameFixture, type LongNameFixture } from "#test/support/long-name-fixture.ts";
import { type Portal, startPortal } from "#test/support/portal.ts";
import { CASES_BY_ROUTE_FILE, DATA_DEPENDENT_CASES, LAYOUT_FILES } from "#test/support/route-cases.ts";

const VIEWPORTS = [
  { width: 1440, height: 900 },
  { width: 1024, height: 768 },
  { width: 390, height: 844 },
];

/** All tests of this file share one portal, because they only load pages. */
const test = browserTest.extend<{ fixture: LongNameFixture & { portal: Portal }; portal: Portal }>({
  fixture: [
    async ({ storage }, use) => {
      await emptyTables(storage.db);
      const portal = await startPortal(storage.db, storage.env);
      await use({ portal, ...(await createLongNameFixture(portal)) });
      await portal.stop();
      vi.useRealTimers();
    },
    { scope: "file" },
  ],
  portal: ({ fixture }, use) => use(fixture.portal),
});

const interpolateParams = (template: string, params: Record<string, string>) =>
  template.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(params[name]!));

async function waitUntilRendered(page: Page) {
  await page.waitForLoadState("networkidle");
  // Media query listeners and resize observers run in the first frame, and their updates render in the second.
  await page.evaluate(() => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))));
  await expect(page.locator("[aria-busy=true], .mantine-Loader-root, .mantine-Skeleton-root")).toHaveCount(0);
}

/** Returns the path of each request with an error status. The browser logs each of these as a console error. */
async function listFailedRequests(page: Page) {
  const paths: string[] = [];
  for (const request of await page.requests()) {
    const response = await request.response();
    if (response && response.status() >= 400) paths.push(new URL(request.url()).pathname);
  }
  return paths;
}

/** Finds content that is cut off or overlaps its neighbour. Unlike other overflow, it does not widen the document. */
const findClippedContent = (page: Page) =>
  page
    .locator(".mantine-Modal-content, .mantine-Card-root, .mantine-Alert-wrapper, .mantine-Button-label, td")
    .evaluateAll((elements) =>
      elements
        .filter((element) => element.scrollWidth > element.clientWidth + 1)
        .filter((element) => getComputedStyle(element).textOverflow !== "ellipsis")
        .map((element) => `Content is clipped: ${element.textContent.slice(0, 80)}`),
    );

async function saveScreenshot(page: Page, name: string) {
  const { SCREENSHOT_DIRECTORY } = process.env;
  if (SCREENSHOT_DIRECTORY) await page.screenshot({ path: join(SCREENSHOT_DIRECTORY, `${kebabCase(name)}.png`) });
}

test("every route file is listed in route-cases.ts", async () => {
  const paths = await readdir(packagePath("src/web/pages"), { recursive: true });
  const routeFiles = paths.filter((path) => /\.tsx?$/.test(path));
  expect([...LAYOUT_FILES, ...Object.keys(CASES_BY_ROUTE_FILE)].toSorted()).toEqual(routeFiles.toSorted());
});

for (const { role, url, redirectsTo, expectedFailures = [] } of Object.values(CASES_BY_ROUTE_FILE).flat()) {
  // The `open` fixture fails the test on a console error.
  test(`${url} has no axe violation, console error or horizontal overflow`, async ({ fixture, open }) => {
    const page = await open(interpolateParams(url, fixture.params), { as: fixture.callers[role] });
    const expectedUrl = new URL(interpolateParams(redirectsTo ?? url, fixture.params), fixture.portal.url);
    await page.locator("main").waitFor();

    const faults: string[] = [];
    for (const viewport of VIEWPORTS) {
      await page.setViewportSize(viewport);
      await waitUntilRendered(page);
      await expect(page).toHaveURL(({ pathname }) => pathname === expectedUrl.pathname);
      const viewportFaults = [...(await findAccessibilityFaults(page)), ...(await findClippedContent(page))];
      faults.push(...viewportFaults.map((fault) => `At ${viewport.width} px: ${fault}`));
      await saveScreenshot(page, `${role} ${url} ${viewport.width}`);
    }
    expect(faults).toEqual([]);
    expect(await listFailedRequests(page)).toEqual(expectedFailures);
  });
}

for (const { role, url } of DATA_DEPENDENT_CASES) {
  test(`${url} has an accessible error state with a Retry button`, async ({ fixture, open }) => {
    const page = await open("/api/health", { as: fixture.callers[role] });
    await page.route(/\/api\/(admin|alerts|dap|desk|favourite_folders|investors)\b/, (route) => route.abort());
    await page.goto(interpolateParams(url, fixture.params));

    await expect(page.getByRole("button", { name: "Retry" })).toBeVisible();
    await expectAccessible(page);
  });
}
