import type { Page } from "@playwright/test";

import { PASSWORD } from "#test/support/accounts.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { statusOf } from "#test/support/caller.ts";
import { addClient, addUser, press } from "#test/support/client-steps.ts";
import { waitForDialogFocus } from "#test/support/dialog.ts";
import { holdNextResponse } from "#test/support/hold-response.ts";

const listedClients = (page: Page) => page.getByRole("navigation", { name: "Clients" }).getByRole("link");

test("an admin renames, limits and deletes a client, and edits, moves and deletes users", async ({ portal, open }) => {
  const [alder, birch] = [await portal.client({ name: "Alder" }), await portal.client({ name: "Birch" })];
  await portal.user({ client: alder, name: "Ann" });
  const bo = await portal.user({ client: alder, name: "Bo" });
  const page = await open("/admin", { as: await portal.admin() });

  await press(page, "Rename");
  await page.getByLabel("Client name").fill("birch");
  await press(page, "Save");
  await expect(page.getByLabel("Client name")).toHaveAccessibleDescription("A client with this name already exists.");
  await page.getByLabel("Client name").fill("Cèdre");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("heading", { name: "Cèdre" })).toBeVisible();
  await expect(page.getByRole("button", { name: "Rename" })).toBeFocused();

  await press(page, "Edit limits");
  await page.getByLabel("User limit").fill("-2");
  await press(page, "Save");
  await expect(page.getByLabel("User limit")).toHaveAccessibleDescription(/A limit cannot be negative/);
  await page.getByLabel("User limit").fill("2");
  await press(page, "Save");
  await expect(page.getByText("2 of 2 seats taken")).toBeVisible();
  await addUser(page, "Cy", "cy@cedre.example");
  await expect(page.getByText("Cèdre has reached its limit of 2 users.")).toBeVisible();
  await press(page, "Cancel");

  await press(page, "Edit Ann");
  await waitForDialogFocus(page);
  await expect(page.getByRole("button", { name: "Save" })).toBeDisabled();
  await page.getByLabel("Email").fill(bo.email);
  await press(page, "Save");
  await expect(page.getByLabel("Email")).toHaveAccessibleDescription(/already exists/);
  await page.getByLabel("Email").fill("ann@birch.example");
  await press(page, "Save");
  await press(page, "Move Ann");
  await page.getByPlaceholder("Choose a client").fill("bi");
  await page.getByRole("option", { name: "Birch" }).click();
  await press(page, "Move");
  await press(page, "Delete Bo");
  await press(page, "Delete");
  await expect(page.getByText("No users yet")).toBeVisible();

  await press(page, "Delete client");
  await expect(page.getByRole("dialog")).toContainText("Do you want to delete client Cèdre?");
  await press(page, "Delete");
  await expect(page.getByText("Client deleted successfully.")).toBeVisible();
  await page.getByLabel("Search clients").fill("bir");
  await expect(page).toHaveURL(`/admin?client=${birch.id}&find=bir`);
  await page.reload();
  await expect(listedClients(page)).toHaveText([/^Birch/]);
  await expect(page.getByRole("cell", { name: "ann@birch.example" })).toBeVisible();
  await expectAccessible(page);
});

test("with no mail, on a phone, a refused switch goes back and a new user's link is shown", async ({
  startPortal,
  open,
}) => {
  const portal = await startPortal({ SMTP_URL: undefined });
  const page = await open("/admin", { ...PHONE, baseURL: portal.url, as: await portal.admin({ name: "Ann" }) });

  const updateResponse = await holdNextResponse(page, "**/users/*");
  await page.getByRole("switch", { name: "Admin: Ann" }).press("Space");
  await expect(page.getByRole("switch", { name: "Admin: Ann" })).not.toBeChecked();
  updateResponse.release();
  await expect(page.getByRole("alert")).toContainText("This is the last active admin.");
  await expect(page.getByRole("switch", { name: "Admin: Ann" })).toBeChecked();
  await press(page, "Dismiss");

  await addClient(page, "Alder".repeat(30));
  await addUser(page, "Bo", "bo@alder.example");
  await expect(page.getByLabel("Link to set a password")).toHaveValue(/\/password\/reset\/./);
  await expectAccessible(page);
  await page.keyboard.press("Escape");
  await expect(page.getByRole("button", { name: "Add user" })).toBeFocused();
});

test("a user signs out its other devices and changes its password", async ({ portal, open }) => {
  const as = await portal.clientUser({ canViewDiscovery: false });
  const elsewhere = await portal.signIn(as.user);
  const page = await open("/", { as });
  await page.getByRole("link", { name: "Your account" }).click();
  await expect(page.getByText("Another device")).toBeVisible();
  await expectAccessible(page);
  await press(page, "Sign out other devices");
  await page.getByLabel("Your password").fill(PASSWORD);
  await press(page, "Sign them out");
  await expect(page.getByText("Another device")).toBeHidden();
  expect(await statusOf(elsewhere.account.me())).toBe(401);

  for (const label of ["Current password", "New password", "Confirm password"])
    await page.getByLabel(label).fill("harbour lantern quince");
  await press(page, "Change password");
  await expect(page.getByText("This is not your current password.")).toBeVisible();
  await page.getByLabel("Current password").fill(PASSWORD);
  await press(page, "Change password");
  await expect(page.getByText("Password changed successfully.")).toBeVisible();
  await expect(page.getByLabel("New password")).toBeEmpty();
});
