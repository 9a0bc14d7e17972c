import type { Page } from "@playwright/test";

import { EVERYTHING } from "#test/support/accounts.ts";
import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";

async function chooseService(page: Page, name: string): Promise<void> {
  await page.getByRole("button", { name: "Additional Services" }).click();
  await page.getByRole("menuitem", { name }).click();
}

test("a user who lacks a service or a class asks for it, and suggests a change", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const as = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });
  const page = await open(`/home/${id}?tab=portfolio`, { ...PHONE, as });

  await page.getByRole("button", { name: "Contact Us: Private Debt" }).click();
  await expect(page.getByRole("button", { name: "Requested: Private Debt" })).toBeDisabled();
  await chooseService(page, "Request Update Upgrade to access");
  await page.getByRole("button", { name: "Send request" }).click();
  await expect(page.getByText("Account upgrade has been requested successfully.")).toBeVisible();
  await expect(page.getByRole("button", { name: "Additional Services" })).toBeFocused();

  await chooseService(page, "Suggest Changes");
  await expect(page.getByRole("button", { name: "Submit" })).toBeDisabled();
  await expect(page.getByLabel("What should change?")).toBeFocused();
  await page.keyboard.type("Dana has left");
  await expectAccessible(page);
  await page.getByRole("button", { name: "Submit" }).click();
  await expect(page.getByText("Feedback has been submitted successfully.")).toBeVisible();

  await chooseService(page, "Your requests");
  await expect(page.getByRole("article")).toContainText(["Dana has left", "Account upgrade", "Private Debt"]);
});

test("staff take a request for a target list, and answer it with a folder", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const staff = await portal.staff({ name: "Arjun" });
  await staff.favouriteFolders.create({ name: "Texan plans", isJPFolder: true, isPublic: true });
  const client = await open(`/home/${id}?tab=notes`, { as: await portal.clientUser({ isPermitted: true }) });
  await chooseService(client, "Request Target List");
  await client.getByLabel("What are you raising").fill("A macro fund, from public plans");
  await client.getByRole("button", { name: "Submit" }).click();
  await expect(client.getByText("Campaign target list has been requested successfully.")).toBeVisible();

  const desk = await open("/tools/requests", { as: staff });
  await desk.getByRole("link", { name: `Target list · ${ALDER.name}` }).click();
  const dialog = desk.getByRole("dialog");
  await dialog.getByLabel("Owner").selectOption("Arjun");
  await dialog.getByLabel("State").selectOption("In progress");
  await expect(desk.getByRole("row", { name: "Target list" })).toContainText("ArjunIn progress");
  await dialog.getByLabel("Reply").fill("These are hiring.");
  await dialog.getByPlaceholder("No folder").click();
  await desk.getByRole("option", { name: "Texan plans" }).click();
  await expectAccessible(desk);
  await dialog.getByRole("button", { name: "Send reply" }).click();
  await expect(desk.getByText("No open requests")).toBeVisible();

  await client.reload();
  await client.getByRole("button", { name: /Notifications/ }).click();
  await expect(client.getByRole("link", { name: /shared a .*folder/ })).toContainText("Texan plans");
  await client.getByRole("link", { name: "replied to your target list request" }).click();
  await expect(client.getByRole("article")).toContainText(/Closed.*These are hiring.*Texan plans/);
});
