import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";

test("a note's draft survives until it is saved, and then only the team reads it", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const author = await portal.clientUser({ name: "Maya" });
  const path = `/home/${id}?tab=notes`;
  const page = await open(path, { as: author });
  const [field, add] = [page.getByLabel("Your note"), page.getByRole("button", { name: "Add", exact: true })];

  await page.getByRole("button", { name: "Add a note" }).click();
  await expect(field).toBeFocused();
  await expect(add).toBeDisabled();
  await field.fill("long ".repeat(13_108));
  await expect(page.getByText("Your comment has exceeded the 65,535 character limit.")).toBeVisible();

  await field.fill("Met in <b>Zürich</b>");
  await page.context().setOffline(true);
  await add.click();
  await expect(page.getByText("the note could not be saved")).toBeVisible();
  await page.context().setOffline(false);
  await page.getByRole("tab", { name: "Contacts" }).click();
  await page.reload();
  await page.getByRole("tab", { name: "Notes" }).click();
  await expect(field).toHaveValue("Met in <b>Zürich</b>");
  await expectAccessible(page);
  await add.click();
  await expect(page.getByRole("tab", { name: "Notes 1" })).toBeVisible();
  await expect(field).toBeHidden();

  const colleague = await open(path, { ...PHONE, as: await portal.clientUser({ client: author.user.client }) });
  await expect(colleague.getByRole("article")).toContainText("Met in <b>Zürich</b>");
  await expect(colleague.getByRole("button", { name: "Delete note" })).toBeHidden();
  await expectAccessible(colleague);
  for (const as of [await portal.clientUser(), await portal.admin()])
    await expect((await open(path, { as })).getByText("No notes yet")).toBeVisible();

  await page.getByRole("button", { name: "Delete note" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();
  await expect(page.getByText("Note has been deleted.")).toBeVisible();
  await expect(page.getByText("No notes yet")).toBeVisible();
});
