import { range } from "es-toolkit";

import { expect, test } from "#test/support/browser.ts";
import { addClient } from "#test/support/client-steps.ts";
import { button, checkbox } from "#test/support/home-page.ts";
import { createPipeline } from "#test/support/pipeline.ts";

test("Retry also reloads the header's data after an outage", async ({ portal, open }) => {
  const { manager } = await createPipeline(portal);
  const page = await open("/api/health", { as: manager });
  await page.route(/\/api\/(funds|investors)\b/, (route) => route.fulfill({ status: 503, json: { error: "Outage" } }));
  await page.goto("/home");
  await expect(button(page, "Retry")).toBeVisible();
  await page.unrouteAll();

  await button(page, "Retry").click();

  await expect(page.getByRole("link", { name: "Fundraising" })).toBeVisible();
});

test("the pipeline table's actions are in view after ticking its last row", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const investors = await portal.investors(range(30).map((index) => ({ name: `Bank ${index}` })));
  await manager.pipeline.addCards({ fundId, investors: investors.map(({ id }) => id) });
  const page = await open(`/funds/${fundId}?view=table`, { as: manager });

  await checkbox(page, "Select Alder").check();

  await expect(button(page, "Move to")).toBeInViewport();
});

test("Analytics collapses a long detail", async ({ portal, open }) => {
  portal.setClockToNoon();
  const page = await open("/admin", { as: await portal.admin() });
  await addClient(page, "Northgate Capital");
  await button(page, "Edit entitlements").click();
  await button(page, "Tick every type and country").click();
  await button(page, "Save").click();
  await expect(page.getByText("Client entitlements saved successfully.")).toBeVisible();

  await page.goto("/utility");

  await expect(button(page, "Show all")).toBeInViewport();
});

test("a page beyond the end of a list leads to the last page", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}?view=table&page=2`, { as: manager });
  await expect(page.getByText("Nothing is left on this page")).toBeVisible();
  await expect(page.getByText("No investor in this pipeline matches")).toBeHidden();

  await button(page, "Go to page 1").click();

  await expect(page.getByRole("link", { name: "Alder" })).toBeVisible();
});
