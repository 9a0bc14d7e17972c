import type { Locator, Page } from "@playwright/test";

import { waitForDialogFocus } from "./dialog.ts";

export const press = (within: Page | Locator, name: string) =>
  within.getByRole("button", { name, exact: true }).click();

export async function addClient(page: Page, name: string) {
  await press(page, "Add client");
  await page.getByLabel("Client name").fill(name);
  await press(page, "Save");
  await page.getByRole("heading", { name }).waitFor();
}

export async function addUser(page: Page, name: string, email: string) {
  await press(page, "Add user");
  await waitForDialogFocus(page);
  const dialog = page.getByRole("dialog", { name: "Add a user" });
  await dialog.getByLabel("Name").fill(name);
  await dialog.getByLabel("Email").fill(email);
  await press(dialog, "Save");
}
