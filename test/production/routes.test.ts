import type { Page } from "@playwright/test";
import { kebabCase } from "es-toolkit";
import { readdir } from "node:fs/promises";
import { join } from "node:path";

import { packagePath } from "#server/platform/package-path.ts";
import { expect, expectAccessible, findAccessibilityFaults } from "#test/support/browser.ts";
import { CASES_BY_ROUTE_FILE, DATA_DEPENDENT_CASES, LAYOUT_FILES } from "#test/support/route-cases.ts";
import { interpolateParams, test, waitUntilRendered } from "#test/support/route-pages.ts";

const VIEWPORTS = [
  { width: 1440, height: 900 },
  { width: 1024, height: 768 },
  { width: 390, height: 844 },
];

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

for (const { role, url, redirectsTo } of Object.values(CASES_BY_ROUTE_FILE).flat()) {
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
    expect(await listFailedRequests(page)).toEqual([]);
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
