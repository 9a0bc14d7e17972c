import type { Locator, Page } from "@playwright/test";
import { EventEmitter, once } from "node:events";

import { expect, expectAccessible, PHONE } from "#test/support/browser.ts";
import { button } from "#test/support/home-page.ts";
import { SKELETON_CASES } from "#test/support/route-cases.ts";
import { interpolateParams, test } from "#test/support/route-pages.ts";

/** Matches every API request except those for the config, the session and the funds, which precede any page. */
const DATA_REQUESTS = /\/api\/(?!config|auth\/|me\/details|funds$)/;

/** Keeps data requests pending until the returned function is called. */
async function pauseDataRequests(page: Page) {
  const emitter = new EventEmitter();
  const resumed = once(emitter, "resume");
  await page.route(DATA_REQUESTS, async (route) => {
    await resumed;
    await route.continue();
  });
  return () => emitter.emit("resume");
}

const failRequests = (page: Page, urlPattern: RegExp) =>
  page.route(urlPattern, (route) => route.fulfill({ status: 500, json: { error: "Outage" } }));

const getTopOffset = (locator: Locator) => locator.evaluate((element) => element.getBoundingClientRect().top);

for (const { role, url } of SKELETON_CASES) {
  test(`${url} shows a skeleton while loading`, async ({ fixture, open }) => {
    const page = await open("/api/health", { as: fixture.callers[role] });
    await pauseDataRequests(page);

    await page.goto(interpolateParams(url, fixture.params));

    await expect(page.getByRole("status", { name: "Loading" }).locator(".mantine-Skeleton-root").first()).toBeVisible();
  });
}

test("the heading of a Deal Room fund does not move when the fund loads", async ({ fixture, open }) => {
  const page = await open("/api/health", { as: fixture.callers.manager });
  const resumeRequests = await pauseDataRequests(page);
  await page.goto(interpolateParams("/dealroom/fund-management/:fundId", fixture.params));
  const heading = page.getByRole("heading", { level: 1 });
  const expectedOffset = await getTopOffset(heading);

  resumeRequests();

  await expect(heading).toContainText("Fund of the");
  expect(await getTopOffset(heading)).toBe(expectedOffset);
});

test("the guest footer on a phone does not move when the managers load", async ({ fixture, open }) => {
  const page = await open("/api/health", { as: fixture.callers.guest, ...PHONE });
  const resumeRequests = await pauseDataRequests(page);
  await page.goto("/investors/home/manager-database");
  const footer = page.getByRole("contentinfo");
  const expectedOffset = await getTopOffset(footer);

  resumeRequests();

  await expect(page.getByRole("list", { name: "Managers" })).toBeVisible();
  expect(await getTopOffset(footer)).toBe(expectedOffset);
});

test("Retry starts the app after the config request has failed", async ({ chromium, portal }) => {
  // React logs the loader's error to the console, which would fail a page from the `open` fixture.
  await using page = await chromium.newPage();
  await failRequests(page, /\/api\/config/);
  await page.goto(portal.url);
  await expect(button(page, "Retry")).toBeVisible();
  await page.unrouteAll({ behavior: "wait" });

  await button(page, "Retry").click();

  await expect(page.getByRole("heading", { name: "Log in" })).toBeVisible();
});

test("an invitation that fails to load has an accessible error state", async ({ chromium, fixture }) => {
  // React logs the loader's error to the console, which would fail a page from the `open` fixture.
  await using context = await chromium.newContext({ baseURL: fixture.portal.url });
  const page = await context.newPage();
  await failRequests(page, /\/api\/auth\/invites/);

  await page.goto(interpolateParams("/investors/login/:guestId/:managerId", fixture.params));

  await expect(button(page, "Retry")).toBeVisible();
  await expectAccessible(page);
});

test("Retry on the map also reloads the result list", async ({ fixture, open }) => {
  const page = await open("/api/health", { as: fixture.callers.manager });
  await failRequests(page, DATA_REQUESTS);
  await page.goto("/home?view=map");
  await expect(button(page, "Retry")).toHaveCount(2);
  await page.unrouteAll({ behavior: "wait" });

  await page.getByRole("alert").getByRole("button", { name: "Retry" }).click();

  await expect(page.getByRole("list", { name: "Investors" })).toBeVisible();
});

test("the toast of a failed load, which can cover a Retry button, also reloads the page", async ({ fixture, open }) => {
  const page = await open("/api/health", { as: fixture.callers.manager, ...PHONE });
  await failRequests(page, DATA_REQUESTS);
  await page.goto("/dealroom/fund-management");
  await expect(button(page, "Retry")).toHaveCount(2);
  await expect(page.getByRole("alert")).toHaveCount(1);
  await page.unrouteAll({ behavior: "wait" });

  await button(page.getByRole("alert"), "Try again").tap();

  await expect(page.getByRole("link", { name: /^Fund of the/ })).toBeVisible();
  await expect(button(page, "Retry")).toHaveCount(0);
});
