import { expect, test } from "#test/support/browser.ts";
import { circle } from "#test/support/home-page.ts";

test("records with no AUM or city are shown as such, and never as worth nothing", async ({ portal, open }) => {
  await portal.investors([
    { name: "Donau Bank", country: "AT", city: "Vienna" },
    { name: "Alpen Bank", country: "AT" },
  ]);
  const page = await open("/home?country=AT", { as: await portal.clientUser() });

  await expect(circle(page, "Vienna, 1 firm, AUM N/A")).toBeVisible();
  await expect(page.getByRole("button", { name: "Total AUM" })).toContainText("N/A");
  await expect(page.getByRole("list", { name: "Legend" })).toContainText("City / Firm");
});

test("a layout change under a stationary pointer keeps the focused circle's breadcrumb", async ({ portal, open }) => {
  await portal.investors([
    { name: "Donau Bank", aum: 200, country: "AT" },
    { name: "Alpen Bank", aum: 100, country: "CH" },
  ]);
  const page = await open("/home", { as: await portal.clientUser() });
  const crumbs = page.getByRole("navigation", { name: "Breadcrumbs" }).getByRole("listitem");
  await circle(page, "Austria").hover();
  await circle(page, "Switzerland").focus();

  await page.setViewportSize({ width: 2200, height: 1400 });
  await expect(page.getByRole("group", { name: "Roundel" }).locator(":hover")).toHaveCount(0);
  await expect(crumbs).toHaveText(["Global", "Switzerland"]);
});
