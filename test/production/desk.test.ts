import { expect, PHONE, test } from "#test/support/browser.ts";

test("Keep editing cancels a navigation away from unsaved changes", async ({ portal, open }) => {
  const { id } = await portal.investor({ name: "Birch Stiftung" });
  const page = await open(`/tools/investors/${id}`, { as: await portal.staff() });
  await page.getByLabel("Summary").fill("My summary");

  await page.getByRole("link", { name: "Duplicates" }).click();
  await page.getByRole("button", { name: "Keep editing" }).click();

  await expect(page).toHaveURL(`/tools/investors/${id}`);
  await expect(page.getByLabel("Summary")).toHaveValue("My summary");
});

test("Checked, no change updates the date of the last update", async ({ portal, open }) => {
  const lastUpdated = "2020-01-31T00:00:00.000Z";
  const { id } = await portal.investor({ name: "Birch Stiftung", lastUpdated });
  const staff = await portal.staff();
  const page = await open(`/tools/investors/${id}`, { as: staff });

  await page.getByRole("button", { name: "Checked, no change" }).click();

  await expect(page.getByText("The investor has been marked as checked.")).toBeVisible();
  const record = await staff.editor.get({ id });
  expect(Date.parse(record.lastUpdated)).toBeGreaterThan(Date.parse(lastUpdated));
});

test("Not a duplicate removes only that pair from the suggestions", async ({ portal, open }) => {
  await portal.investors([{ name: "Alder Ltd" }, { name: "Alder LLC" }, { name: "Birch AG" }, { name: "Birch SA" }]);
  const page = await open("/tools/duplicates", { as: await portal.staff(), ...PHONE });
  const pairs = page.getByRole("listitem");

  await pairs.filter({ hasText: "Birch AG" }).getByRole("button", { name: "Not a duplicate" }).click();

  await expect(pairs).toHaveText([/Alder Ltd/]);
});

test("the URL of a merged duplicate opens the kept investor's profile", async ({ portal, open }) => {
  const kept = await portal.investor({ name: "Birch AG" });
  const duplicate = await portal.investor({ name: "Birch SA" });
  const page = await open(`/tools/duplicates/${kept.id}/${duplicate.id}`, { as: await portal.staff() });
  await page.getByRole("button", { name: "Merge", exact: true }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Merge", exact: true }).click();
  await expect(page.getByRole("dialog")).toBeHidden();

  await page.goto(`/home/${duplicate.id}?tab=notes`);

  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Birch AG");
});
