import type { Page } from "@playwright/test";

import { expect, expectAccessible, test } from "#test/support/browser.ts";

const LIST = `Investors we met
Firm,City,Kind,Assets
Alder Trust,Austin,Bank,20
Alder Trust LLC,Austin,Thrift,3
Birch Fund,Boston,Bank,lots`;

async function choose(page: Page, name: string, option: string) {
  await page.getByRole("combobox", { name, exact: true }).click();
  await page.getByRole("option", { name: option, exact: true }).click();
}

async function download(page: Page, name: string) {
  const href = await page.getByRole("link", { name }).getAttribute("href");
  return (await page.request.get(href!)).text();
}

test("staff take a file through the wizard, export the result, and undo the import", async ({ portal, open }) => {
  await portal.investor({ name: "Alder Trust", city: "Austin", aum: 10 });
  const staff = await portal.staff();
  const page = await open("/tools/imports", { as: staff });
  const next = () => page.getByRole("button", { name: "Continue" }).click();
  const drop = (content: string) =>
    page
      .getByLabel("Choose files")
      .setInputFiles({ name: "fair.csv", mimeType: "text/csv", buffer: Buffer.from(content) });

  await expect(page.getByText("No imports yet")).toBeVisible();
  await drop("%PDF-1.7");
  await expect(page.getByText("This file is not a table.")).toBeVisible();
  await drop(LIST);
  await expect(page.getByRole("radio", { name: "Row 2" })).toBeChecked();
  await expectAccessible(page);
  await next();

  await expect(page.getByRole("combobox", { name: "Assets" })).toHaveValue("AUM");
  await choose(page, "Kind", "Type");
  await next();
  await expect(page.getByText("or one country for every row")).toBeVisible();
  await choose(page, "Country", "United States");
  await expectAccessible(page);
  await next();

  await expect(page).toHaveURL(/\/units$/);
  await page.getByLabel("Currency rate").pressSequentially("1.05");
  await next();
  await expect(page.getByText("Choose the unit of the amounts.")).toBeVisible();
  await page.getByRole("button", { name: "Go to that step" }).click();
  await choose(page, "Unit", "Millions");
  await next();
  await choose(page, "Thrift", "Bank");
  await next();

  await page.getByRole("tab", { name: "Changed 1", exact: true }).click();
  await page.reload();
  await expect(page.getByRole("row", { name: /Alder Trust.*AUM \$10m \$21m/ })).toBeVisible();
  await expectAccessible(page);
  await page.getByRole("tab", { name: "Likely duplicates 1" }).click();
  await expect(page.getByText("Same name but for the legal suffix")).toBeVisible();
  await page.getByRole("tab", { name: "Invalid rows 1" }).click();
  expect(await download(page, "Download invalid rows")).toContain("Birch Fund");

  await page.getByRole("button", { name: "Import 2 investors" }).click();
  await expect(page.getByText("1 new, 1 changed, 0 unchanged. 1 invalid row left out.")).toBeVisible();
  await staff.notes.add({ uuid: "Alder Trust LLC", content: "Met at the fair" });

  await page.getByRole("navigation", { name: "Breadcrumbs" }).getByRole("link").click();
  expect(await download(page, "Export all investors")).toContain("Alder Trust LLC");
  await page.getByRole("button", { name: "Undo fair.csv" }).click();
  await page.getByRole("button", { name: "Undo import" }).click();
  await expect(page.getByText("0 investors removed, 1 put back as before, 1 kept")).toBeVisible();
  await expect(page.getByRole("row", { name: /Alder Trust LLC.*a user has saved it/ })).toBeVisible();
});
