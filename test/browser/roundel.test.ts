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
