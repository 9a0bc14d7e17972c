import type { Page } from "@playwright/test";

import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";

const getButton = (page: Page, name: string) => page.getByRole("button", { name, exact: true });
const getDialogButton = (page: Page, name: string) =>
  page.getByRole("dialog").getByRole("button", { name, exact: true });

async function saveRecord(page: Page): Promise<void> {
  await getButton(page, "Save").click();
  await expect(page.getByText("No changes")).toBeVisible();
}

test("a client's Request Update leads to an edit, a reply and a notification", async ({ portal, open }) => {
  const { id } = await portal.investor({ name: "Alder Trust", contacts: [{ name: "Dana Whitlock" }] });
  const client = await open(`/home/${id}?tab=contacts`, { as: await portal.clientUser({ isPermitted: true }) });
  await getButton(client, "Additional Services").click();
  await client.getByRole("menuitem", { name: "Request Update" }).click();
  await client.getByLabel("What should be checked?").fill("Is Dana still the CIO?");
  await getDialogButton(client, "Submit").click();
  await expect(client.getByRole("dialog")).toBeHidden();

  const queue = await open("/tools/requests", { as: await portal.staff() });
  await queue.getByRole("link", { name: "Alder Trust" }).click();
  const [editor] = await Promise.all([queue.waitForEvent("popup"), queue.getByRole("link", { name: "Edit" }).click()]);
  await getButton(editor, "Remove Dana Whitlock").click();
  await getButton(editor, "Add contact").click();
  await editor.keyboard.insertText("Mia Roth");
  await editor.getByRole("group", { name: "Mia Roth" }).getByLabel("Email").fill("mia@alder.example");
  await saveRecord(editor);

  await queue.getByLabel("Reply").fill("Mia Roth has taken over.");
  await getButton(queue, "Send reply").click();
  await expect(queue.getByText("The reply has been sent.")).toBeVisible();

  await client.reload();
  await expect(client.getByRole("main")).toContainText("mia@alder.example");
  await client.getByRole("button", { name: "Notifications" }).click();
  await client.getByRole("link", { name: "Mia Roth has taken over." }).click();
  await expect(client.getByRole("main")).toContainText(/Closed.*Is Dana still the CIO\?.*Mia Roth has taken over/);
});

test("an asset class edited in the form shows in the history", async ({ portal, open }) => {
  const { id } = await portal.investor({ name: "Alder Trust", assetClasses: { hedge_fund: {} } });
  const page = await open(`/tools/investors/${id}`, { as: await portal.staff({ name: "Arjun Menon" }) });
  await page.getByRole("button", { name: /^Hedge Fund/ }).click();
  await page.getByLabel("Usual ticket").pressSequentially("1,250.50");
  await page.getByRole("combobox", { name: "Geographic Interest" }).fill("asi");
  await page.getByRole("option", { name: "Asia" }).click();
  await page.keyboard.press("Escape");
  await expectAccessible(page);
  await saveRecord(page);

  await page.getByRole("tab", { name: "History" }).click();
  const entry = page.getByRole("listitem").filter({ hasText: "Arjun Menon changed the record" });
  await expect(entry).toContainText(/\$1,250\.5m.*Asia/);
});

test("a half-typed date is refused at its field", async ({ portal, open }) => {
  const { id } = await portal.investor({ name: "Alder Trust", mandate: "Macro", mandateCloses: "2030-01-31" });
  const page = await open(`/tools/investors/${id}`, { as: await portal.staff() });
  await page.getByLabel("Closing date").press("Backspace");
  await getButton(page, "Save").click();
  await expect(page.getByLabel("Closing date")).toHaveAccessibleDescription(/Enter the whole date, or clear it/);
});

test("a save after a colleague's combines both, with a choice where they conflict", async ({ portal, open }) => {
  const { id, version } = await portal.investor({ name: "Birch Stiftung" });
  const page = await open(`/tools/investors/${id}`, { as: await portal.staff() });
  await page.getByLabel("Summary").fill("My summary");
  await page.getByLabel("AUM").fill("10");
  const colleague = await portal.staff();
  await colleague.editor.save({ id, version, summary: "Their summary", aum: 20, tel: "555 0100" });

  await getButton(page, "Save").click();
  await page.getByRole("radio", { name: "Theirs: $20m" }).check();
  await getDialogButton(page, "Combine and review").click();
  await saveRecord(page);
  expect(await colleague.editor.get({ id })).toMatchObject({ summary: "My summary", aum: 20, tel: "555 0100" });
});

test("staff create, archive and restore an investor", async ({ portal, open }) => {
  const page = await open("/tools/investors", { as: await portal.staff() });
  await page.getByRole("link", { name: "New investor" }).click();
  await page.getByRole("textbox", { name: /^Name/ }).fill("Birch Stiftung");
  await page.getByRole("combobox", { name: "Country" }).fill("austri");
  await page.getByRole("option", { name: "Austria" }).click();
  await getButton(page, "Create investor").click();

  await getButton(page, "Archive").click();
  await getDialogButton(page, "Archive").click();
  await expect(page.getByText("This investor is archived.")).toBeVisible();
  await getButton(page, "Restore").click();
  await expect(page.getByRole("link", { name: "View profile" })).toBeVisible();
});

test("a merge on a phone takes the value chosen from the duplicate", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  await portal.investor({ name: `${ALDER.name}, Inc.`, city: "Austin", aum: 125_000 });
  const staff = await portal.staff();
  const page = await open("/tools/duplicates", { as: staff, ...PHONE });
  await page.getByRole("link", { name: "Compare" }).click();
  await page.getByRole("radio", { name: "Duplicate: $125,000m" }).check();
  await expectAccessible(page);
  await getButton(page, "Merge").click();
  await getDialogButton(page, "Merge").click();
  await expect(page.getByText("No likely duplicates")).toBeVisible();
  expect(await staff.editor.get({ id })).toMatchObject({ name: ALDER.name, aum: 125_000 });
});
