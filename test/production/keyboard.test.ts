import type { Page } from "@playwright/test";

import { expect, test } from "#test/support/browser.ts";
import { addUser } from "#test/support/client-steps.ts";
import { button, checkbox } from "#test/support/home-page.ts";
import { createPipeline } from "#test/support/pipeline.ts";
import { uploadImport } from "#test/support/wizard.ts";

const CSV = "Firm,Kind\nAlder Trust,Bank";

async function pressKeys(page: Page, ...keys: string[]) {
  for (const key of keys) await page.keyboard.press(key);
}

test("the first tab stop skips the header", async ({ portal, open }) => {
  const page = await open("/account", { as: await portal.clientUser() });
  await page.locator("main").waitFor();

  await pressKeys(page, "Tab", "Enter", "Tab");

  await expect(page.getByLabel("Current password")).toBeFocused();
});

test("a skip link on the home page bypasses the filters and the list", async ({ portal, open }) => {
  const page = await open("/home", { as: await portal.clientUser() });

  await button(page, "Skip to the roundel or map").press("Enter");
  await pressKeys(page, "Tab");

  await expect(page.locator(":focus")).toHaveText("Global");
});

test("a skip link on the board bypasses a column's cards", async ({ portal, open }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch");
  await addCard("Cedar", { stage: "contacted" });
  const page = await open(`/funds/${fundId}`, { as: manager });

  await button(page, "Skip to Contacted").press("Enter");
  await pressKeys(page, "Tab");

  await expect(page.getByRole("link", { name: "Cedar" })).toBeFocused();
});

test("following a link moves focus to the new page's content", async ({ portal, open }) => {
  const page = await open("/tools/investors", { as: await portal.staff() });

  await page.getByRole("link", { name: "New investor" }).press("Enter");

  await expect(page.getByRole("heading", { name: "New investor" })).toBeVisible();
  await expect(page.locator("main:focus-within")).toBeVisible();
});

test("a button regains focus after its request", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}/terms`, { as: manager });

  await button(page, "Save terms").press("Enter");

  await expect(page.getByText("Saved the terms.")).toBeVisible();
  await expect(button(page, "Save terms")).toBeFocused();
});

test("Escape returns focus from a dialog to the menu button that opened it", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}`, { as: manager });
  await button(page, "Actions for Alder").press("Enter");
  await expect(page.getByRole("menuitem").first()).toBeFocused();
  await page.getByRole("menuitem", { name: "Remove" }).press("Enter");
  await expect(page.locator("[role=dialog]:focus-within")).toBeVisible();

  await pressKeys(page, "Escape");

  await expect(button(page, "Actions for Alder")).toBeFocused();
});

test("a field that the server rejects gets focus", async ({ portal, open }) => {
  const page = await open("/admin", { as: await portal.admin({ email: "taken@provider.example" }) });

  await addUser(page, "Nora Quinn", "taken@provider.example");

  await expect(page.getByRole("dialog").getByLabel("Email")).toBeFocused();
});

test("Tab moves between entitlement lists, and arrow keys move inside one", async ({ portal, open }) => {
  const client = await portal.client();
  const page = await open(`/admin?client=${client.id}`, { as: await portal.admin() });
  await button(page, "Edit entitlements").press("Enter");
  await checkbox(page.getByRole("group", { name: "Africa" }), "Select all").focus();

  await pressKeys(page, "Tab", "ArrowDown");

  await expect(checkbox(page, "Afghanistan")).toBeFocused();
});

test("Enter chooses the field that was typed for an import's column", async ({ portal, open }) => {
  const staff = await portal.staff();
  const { id } = await uploadImport(staff, CSV);
  const page = await open(`/tools/imports/${id}/columns`, { as: staff });
  const fieldSelect = page.getByRole("combobox", { name: "Kind" });

  await fieldSelect.pressSequentially("typ");
  await fieldSelect.press("Enter");

  await expect(fieldSelect).toHaveValue("Type");
});

test("Tab reaches the button that clears an import's column", async ({ portal, open }) => {
  const staff = await portal.staff();
  const { id } = await uploadImport(staff, CSV);
  const page = await open(`/tools/imports/${id}/columns`, { as: staff });
  const fieldSelect = page.getByRole("combobox", { name: "Firm" });
  await expect(fieldSelect).toHaveValue("Name");

  await fieldSelect.focus();
  await pressKeys(page, "Tab", "Enter");

  await expect(fieldSelect).toHaveValue("");
});
