import type { Page } from "@playwright/test";

import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";

const button = (page: Page, name: string) => page.getByRole("button", { name, exact: true });
const inDialog = (page: Page, name: string) => page.getByRole("dialog").getByRole("button", { name, exact: true });

async function save(page: Page): Promise<void> {
  await button(page, "Save").click();
  await expect(page.getByText("No changes")).toBeVisible();
}

test("a client's Request Update leads to an edit, a reply, and a notification that leads to the corrected profile", async ({
  portal,
  open,
}) => {
  const { id } = await portal.investor(ALDER);
  const client = await open(`/home/${id}?tab=contacts`, { as: await portal.clientUser({ isPermitted: true }) });
  await button(client, "Additional Services").click();
  await client.getByRole("menuitem", { name: "Request Update" }).click();
  await client.getByLabel("What should be checked?").fill("Is Dana still the CIO?");
  await inDialog(client, "Submit").click();
  await expect(client.getByRole("dialog")).toBeHidden();

  const queue = await open("/tools/requests", { as: await portal.staff({ name: "Arjun Menon" }) });
  await queue.getByRole("link", { name: ALDER.name }).click();
  const [editor] = await Promise.all([
    queue.waitForEvent("popup"),
    queue.getByRole("dialog").getByRole("link", { name: ALDER.name }).click(),
  ]);
  await editor.getByRole("link", { name: "Edit" }).click();

  await button(editor, "Remove Dana Whitlock").click();
  await button(editor, "Add contact").click();
  await editor.keyboard.insertText("Mia Roth");
  const mia = editor.getByRole("group", { name: "Mia Roth" });
  await mia.getByLabel("Email").fill("mia at alder");
  await button(editor, "Save").click();
  await expect(mia.getByText("The email address is incorrect.")).toBeVisible();
  await expect(mia.getByLabel("Email")).toBeFocused();
  await mia.getByLabel("Email").fill("mia@alder.example");

  await editor.getByLabel("Closing date").press("Backspace");
  await button(editor, "Save").click();
  await expect(editor.getByText("Enter the whole date, or clear it.")).toBeVisible();
  await editor.getByLabel("Closing date").fill(ALDER.mandateCloses);

  await editor.getByRole("button", { name: /^Hedge Fund/ }).click();
  await editor.getByLabel("Usual ticket").fill("");
  await editor.getByLabel("Usual ticket").pressSequentially("1,250.50");
  await editor.getByRole("combobox", { name: "Geographic Interest" }).fill("asi");
  await editor.getByRole("option", { name: "Asia" }).click();
  await editor.keyboard.press("Escape");
  await expectAccessible(editor);
  await save(editor);

  await editor.getByRole("tab", { name: "History" }).click();
  const entry = editor.getByRole("listitem").filter({ hasText: "Arjun Menon changed the record" });
  for (const words of ["$1,250.5m", "Europe, Asia", "Removed: Dana Whitlock", "Added: Mia Roth"])
    await expect(entry).toContainText(words);
  await expect(entry.getByRole("term")).toHaveCount(4);
  await expectAccessible(editor);

  await queue.getByLabel("Reply").fill("Mia Roth has taken over.");
  await button(queue, "Send reply").click();
  await expect(queue.getByText("The reply has been sent.")).toBeVisible();

  await client.goto("/account");
  await client.getByRole("button", { name: "Notifications" }).click();
  await client.getByRole("link", { name: "Mia Roth has taken over." }).click();
  await client.getByRole("article").getByRole("link", { name: ALDER.name }).click();
  await client.getByRole("tab", { name: "Contacts" }).click();
  await expect(client.getByRole("main")).toContainText("mia@alder.example");
});

test("a new investor's unsaved changes survive an attempt to leave and a colleague's save, and it can be archived", async ({
  portal,
  open,
}) => {
  const colleague = await portal.staff();
  const page = await open("/tools/investors", { as: await portal.staff() });
  await expect(page.getByText("No investors yet")).toBeVisible();
  await page.getByRole("link", { name: "New investor" }).click();
  await button(page, "Create investor").click();
  await expect(page.getByText("Enter a name.")).toBeVisible();
  await page.keyboard.insertText("Birch Stiftung");
  await page.getByRole("combobox", { name: "Country" }).fill("austri");
  await page.getByRole("option", { name: "Austria" }).click();
  await page.getByLabel("City").fill("Wien");
  await button(page, "Create investor").click();
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Birch Stiftung");
  await expect(page.getByLabel("City")).toHaveValue("Vienna");

  await page.getByLabel("Summary").fill("My summary");
  await page.getByLabel("Background").fill("My background");
  await page.getByLabel("AUM").fill("10");
  await page.getByRole("link", { name: "Duplicates" }).click();
  await inDialog(page, "Keep editing").click();

  const { id, version } = await colleague.editor.get((await colleague.editor.list({})).investors[0]!);
  await colleague.editor.save({ id, version, summary: "Their summary", aum: 20, tel: "555 0100" });
  await button(page, "Save").click();
  await page.getByRole("radio", { name: "Theirs: $20m" }).check();
  await expectAccessible(page);
  await inDialog(page, "Combine and review").click();
  await save(page);
  expect(await colleague.editor.get({ id })).toMatchObject({
    summary: "My summary",
    background: "My background",
    aum: 20,
    tel: "555 0100",
  });

  await button(page, "Checked, no change").click();
  await expect(page.getByText("The investor has been marked as checked.")).toBeVisible();
  await button(page, "Archive").click();
  await inDialog(page, "Archive").click();
  await expect(page.getByText("This investor is archived.")).toBeVisible();
  await page.goBack();
  await page.getByText("Archived", { exact: true }).click();
  await page.getByRole("link", { name: "Birch Stiftung" }).click();
  await button(page, "Restore").click();
  await expect(page.getByRole("link", { name: "View profile" })).toBeVisible();
});

test("on a phone, one suggested pair is set aside and another merged, whose old link then opens the merged profile", async ({
  portal,
  open,
}) => {
  await portal.investors([ALDER, { name: "Birch AG" }, { name: "Birch SA" }]);
  const duplicate = await portal.investor({ name: `${ALDER.name}, Inc.`, city: "Austin", aum: 125_000 });
  const page = await open("/tools/duplicates", { as: await portal.staff(), ...PHONE });

  await page
    .getByRole("listitem")
    .filter({ hasText: "Birch AG" })
    .getByRole("button", { name: "Not a duplicate" })
    .click();
  await expect(page.getByText("1 pair", { exact: true })).toBeVisible();
  await expect(page.getByRole("listitem")).toContainText("Same name but for the legal suffix");
  await expectAccessible(page);
  await button(page, "Dismiss").click();

  await page.getByRole("link", { name: "Compare" }).click();
  await page.getByRole("radio", { name: "Duplicate: $125,000m" }).check();
  await expectAccessible(page);
  await button(page, "Merge").click();
  await inDialog(page, "Merge").click();
  await expect(page.getByText("No likely duplicates")).toBeVisible();

  await page.goto(`/home/${duplicate.id}`);
  await expect(page.getByText(`Also known as ATR, ${duplicate.name}`)).toBeVisible();
  await expect(page.getByRole("main")).toContainText("$125,000m");
});
