import type { Page } from "@playwright/test";

import { expect, expectAccessible, PHONE, test } from "../support/browser.ts";
import { makePdf, upload } from "../support/data-room.ts";
import { waitForDialogFocus } from "../support/dialog.ts";
import { CONTACT, createPipeline } from "../support/pipeline.ts";

const getButton = (page: Page, name: string) => page.getByRole("button", { name, exact: true });

const getCardLink = (page: Page, stageLabel: string) =>
  page.getByRole("region", { name: stageLabel, exact: true }).getByRole("link", { name: "Alder" });

test("a manager goes from fund terms through an invite and a reading to Committed", async ({ portal, open }) => {
  const { id: investorId } = await portal.investor({
    name: "Alder",
    assetClasses: { hedge_fund: {} },
    contacts: [{ name: CONTACT.name, email: CONTACT.email }],
  });
  const manager = await portal.clientUser({ canViewDataRoom: true });
  const page = await open("/funds", { as: manager });

  await getButton(page, "Create Fund").click();
  await page.getByLabel("Fund name").fill("Macro Fund");
  await getButton(page, "Create").click();
  await page.getByLabel("Asset class").selectOption("Hedge Fund");
  await page.getByLabel("Target to raise").fill("100");
  await getButton(page, "Save terms").click();
  await expect(page.getByRole("link", { name: "Rank investors by fit" })).toBeVisible();
  await page.getByRole("link", { name: "Pipeline", exact: true }).click();
  await expect(page.getByRole("region", { name: "Totals" })).toContainText("$100m");

  const fund = { managerId: manager.user.clientId, fundId: (await manager.fundTerms.list()).funds[0]!.id };
  const [presentations] = (await manager.fundAccess.getFund(fund)).folders;
  await upload(manager, { ...fund, folderId: presentations!.id }, "Deck.pdf", await makePdf());

  await page.getByRole("link", { name: "Find the best fit" }).click();
  await getButton(page, "Add Alder to a pipeline").click();
  await getButton(page, "Add").click();
  await expect(page.getByText("Added 1 investor to the pipeline of Macro Fund.")).toBeVisible();

  await page.goto(`/home/${investorId}?tab=contacts`);
  await getButton(page, `Invite to Deal Room: ${CONTACT.name}`).click();
  await page.getByLabel("Presentations").check();
  await getButton(page, "Invite").click();
  await getButton(page, "Send by email").click();

  const guestPage = await open(await portal.mail.link(CONTACT.email), PHONE);
  await getButton(guestPage, "Send Me a Magic Link").tap();
  await expect(guestPage.getByRole("heading", { name: "Your magic link has been sent!" })).toBeVisible();
  await guestPage.goto(await portal.mail.link(CONTACT.email));
  await guestPage.getByRole("link", { name: "Presentations" }).tap();
  await guestPage.getByRole("link", { name: "Deck.pdf", exact: true }).tap();
  await expect(guestPage.getByRole("document", { name: "Pages" })).toContainText("Page 1");
  await getButton(guestPage, "Close the document").tap();
  await getButton(guestPage, "Request Conference Call").tap();
  await getButton(guestPage, "Confirm").tap();
  await expect(guestPage.getByText("Your request has been sent successfully.")).toBeVisible();

  await page.goto(`/funds/${fund.fundId}/follow-ups`);
  await expect(page.getByRole("list", { name: "Follow-ups" })).toContainText("Ines Costa asked for a call");
  await page.getByRole("link", { name: "Alder" }).click();
  await expect(page.getByRole("list", { name: "Timeline" })).toContainText(/Ines Costa (read|opened) Deck\.pdf/);
  await expectAccessible(page);
  await page.getByLabel("Amount").fill("12.5");
  await getButton(page, "Save").click();
  await getButton(page, "Mark as followed up").click();
  await expect(page.getByText("Nobody to follow up today")).toBeVisible();

  await page.getByRole("link", { name: "Pipeline", exact: true }).click();
  await getCardLink(page, "Target").dragTo(page.getByRole("region", { name: "Committed" }));
  await expect(getCardLink(page, "Committed")).toBeVisible();
  await expect(page.getByRole("region", { name: "Totals" })).toContainText("$87.5m");
  await expectAccessible(page);
});

test("a note written on a card appears in its timeline", async ({ portal, open }) => {
  const { manager, fundId, investorId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}?card=${investorId}`, { as: manager });

  await getButton(page, "Add a note").click();
  await page.getByLabel("Your note").fill("Wants the DDQ by Friday");
  await getButton(page, "Add").click();

  await expect(page.getByRole("list", { name: "Timeline" })).toContainText("Wants the DDQ by Friday");
});

test("a card moved by keyboard keeps the focus", async ({ portal, open }) => {
  const { manager, fundId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}`, { as: manager });

  await getButton(page, "Actions for Alder").press("Enter");
  await expect(page.getByRole("menuitem", { name: "Move to Contacted" })).toBeFocused();
  await page.keyboard.press("ArrowDown");
  await page.keyboard.press("Enter");

  await expect(page.getByText("Moved Alder to Meeting.")).toBeAttached();
  await expect(getCardLink(page, "Meeting")).toBeFocused();
});

test("dragging a card that a colleague has moved shows where it is now", async ({ portal, open }) => {
  const { fundId, updateCard, createColleague } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}`, { as: await createColleague() });
  await expect(getCardLink(page, "Target")).toBeVisible();
  await updateCard({ stage: "meeting" });

  await getCardLink(page, "Target").dragTo(page.getByRole("region", { name: "Passed" }));

  await expect(page.getByRole("alert")).toContainText("has changed Alder meanwhile. Now it is in Meeting.");
  await expect(getCardLink(page, "Meeting")).toBeVisible();
});

test("saving again after a conflict keeps both the typed text and the colleague's move", async ({ portal, open }) => {
  const { fundId, investorId, getCard, updateCard, createColleague } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}?view=table&card=${investorId}`, { as: await createColleague() });
  await waitForDialogFocus(page);
  await page.getByLabel("Next step").fill("Send the DDQ");
  await updateCard({ stage: "meeting" });

  await getButton(page, "Save").click();
  await expect(page.getByRole("alert")).toContainText("Now it is in Meeting.");
  await getButton(page, "Save").click();

  await expect(page.getByRole("dialog")).toBeHidden();
  expect(await getCard()).toMatchObject({ stage: "meeting", nextStep: "Send the DDQ" });
});
