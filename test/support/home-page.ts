import type { Locator, Page } from "@playwright/test";

import { expect } from "./page-expect.ts";

export const button = (within: Page | Locator, name: string | RegExp) =>
  within.getByRole("button", { name, exact: true });

export const checkbox = (within: Page | Locator, name: string) => within.getByRole("checkbox", { name, exact: true });

export const circle = (page: Page, name: string) =>
  page.getByRole("group", { name: "Roundel" }).getByLabel(new RegExp(`^${name}`));

export const rows = (page: Page) => page.getByRole("list", { name: "Investors", exact: true }).getByRole("link");

/** The list holds just the investors whose names begin so, in this order. */
export const expectListed = (page: Page, ...names: string[]) =>
  expect(rows(page)).toHaveText(names.map((name) => new RegExp(`^${name}`)));

export async function followToNewTab(link: Locator): Promise<Page> {
  const [tab] = await Promise.all([link.page().context().waitForEvent("page"), link.click()]);
  return tab;
}
