import { expect, expectAccessible, PHONE, test } from "../support/browser.ts";
import { makeFund, makePdf } from "../support/data-room.ts";
import { waitForDialogFocus } from "../support/dialog.ts";

const EMAIL = "ines@alder.example";

test("a guest on a phone goes from invite to reading, and the manager sees it and revokes it", async ({
  portal,
  open,
}) => {
  const { manager, fund, upload } = await makeFund(portal);
  const deck = await upload("Q3 deck 100% #1 概要.pdf", await makePdf({ pages: 300 }));
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true, accessTerms: "Keep this confidential." });
  const progressPage = `/dealroom/fund-management/${fund.fundId}/investor-progress`;

  const desk = await open(progressPage, { as: manager });
  await desk.getByRole("button", { name: "Invite to Deal Room" }).click();
  await waitForDialogFocus(desk);
  const dialog = desk.getByRole("dialog");
  for (const [label, value] of Object.entries({ Email: EMAIL, Name: "Ines Costa", Organisation: "Alder" }))
    await dialog.getByLabel(label, { exact: true }).fill(value);
  await dialog.getByRole("button", { name: "Invite", exact: true }).click();
  await desk.getByRole("button", { name: "Send by email" }).click();
  await expect(desk.getByRole("button", { name: "Invite to Deal Room" })).toBeFocused();

  const phone = await open(await portal.mail.link(EMAIL), PHONE);
  await expect(phone.getByText(`${manager.user.client.name} has invited you`)).toBeVisible();
  await phone.getByRole("button", { name: "Send Me a Magic Link" }).tap();
  await expect(phone.getByRole("heading", { name: "Your magic link has been sent!" })).toBeVisible();
  await phone.goto(await portal.mail.link(EMAIL));

  const presentations = phone.getByRole("listitem").filter({ hasText: "Presentations" });
  await presentations.getByRole("button", { name: "Request Access" }).tap();
  await expect(presentations.getByRole("button", { name: "Requested" })).toBeDisabled();
  await expectAccessible(phone);

  await desk.goto("/dealroom/requests");
  await desk.getByRole("button", { name: "Approve" }).click();
  await phone.goto(await portal.mail.link(EMAIL));

  await expect(phone.getByText("Keep this confidential.")).toBeVisible();
  await expect(phone.getByText(deck.documentName)).toBeHidden();
  await phone.getByLabel("I have read and accept these terms").check();
  await phone.getByRole("button", { name: "Accept and continue" }).tap();

  await phone.getByRole("link", { name: deck.documentName, exact: true }).tap();
  const pages = phone.getByRole("document", { name: "Pages" });
  await expect(pages).toContainText(EMAIL);
  await expect(phone.getByText("The manager sees which pages you read")).toBeVisible();
  await phone.getByLabel("Page number").fill("250");
  await phone.keyboard.press("Enter");
  await expect(pages.getByText("Page 250")).toBeInViewport();
  await expect(phone).toHaveURL(/page=250$/);
  expect(await pages.locator("canvas").count()).toBeLessThan(12);
  await phone.getByRole("button", { name: "Close the document" }).tap();

  await phone.getByRole("button", { name: "Request Conference Call" }).tap();
  await phone.getByRole("button", { name: "Confirm" }).tap();
  await expect(phone.getByText("Your request has been sent successfully.")).toBeVisible();

  const getPageTimes = async () => (await manager.engagement.reading(deck)).pages;
  await expect.poll(async () => (await getPageTimes()).find(({ page }) => page === 250)?.ms).toBeGreaterThan(0);
  expect((await getPageTimes())[99]).toEqual({ page: 100, ms: 0, readers: 0 });
  await desk.goto(progressPage);
  const row = desk.getByRole("row").filter({ hasText: EMAIL });
  await expect(row).toContainText("1 of 4");
  await expect(row.getByRole("img", { name: "Request Conference Call (open)" })).toBeVisible();
  await row.getByText("Ines Costa").click();
  await desk.getByRole("button", { name: "Revoke access" }).click();
  await expect(desk.getByRole("button", { name: "Restore access" })).toBeVisible();

  await phone.getByRole("link", { name: deck.documentName, exact: true }).tap();
  await expect(phone.getByText("You do not have access to this fund")).toBeVisible();
  await expect(phone.getByText(deck.documentName)).toBeHidden();
});
