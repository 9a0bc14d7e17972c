import { delay } from "es-toolkit";

import { expect, test } from "#test/support/browser.ts";
import { holdNextResponse } from "#test/support/hold-response.ts";
import { button } from "#test/support/home-page.ts";
import { createPipeline } from "#test/support/pipeline.ts";

test("a note that is saved during the first load of the notes is listed", async ({ portal, open }) => {
  const { id } = await portal.investor();
  const page = await open("/api/health", { as: await portal.clientUser() });
  const listResponse = await holdNextResponse(page, /\/api\/investors\/.+\/notes/);
  await page.goto(`/home/${id}?tab=notes`);
  await listResponse.waitUntilHandled();

  await button(page, "Add a note").click();
  await page.getByLabel("Your note").fill("Wants the DDQ by Friday");
  const saveRequest = page.waitForEvent("requestfinished", (request) => request.method() === "PUT");
  await button(page, "Add").click();
  await saveRequest;
  listResponse.release();

  await expect(page.getByRole("article")).toContainText("Wants the DDQ by Friday");
});

test("a link that is clicked during a save is followed once the save succeeds", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}/terms`, { as: manager });
  await page.getByLabel("Target to raise").fill("100");
  const saveResponse = await holdNextResponse(page, "**/api/**/profile");
  await button(page, "Save terms").click();

  await page.getByRole("link", { name: "Pipeline", exact: true }).click();
  await page.getByRole("dialog", { name: "Leave without saving?" }).waitFor();
  saveResponse.release();

  await expect(page.getByRole("region", { name: "Totals" })).toContainText("$100m");
});

test("the header has its Fundraising link when it is first rendered", async ({ portal, open }) => {
  const { manager } = await createPipeline(portal);
  const page = await open("/api/health", { as: manager });
  await page.route("**/api/funds", (route) => delay(1_000).then(() => route.continue()));

  await page.goto("/account");

  // `textContent` reads the first render, whereas `toContainText` would retry until the link arrives.
  expect(await page.getByRole("navigation", { name: "Main" }).textContent()).toContain("Fundraising");
});
