import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { waitForDialogFocus } from "#test/support/dialog.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import { button, checkbox, circle, expectListed, followToNewTab } from "#test/support/home-page.ts";
import { CONTACT, createPipeline } from "#test/support/pipeline.ts";
import type { Portal } from "#test/support/portal.ts";

/** Creates a client with two funds. `fund` is the second by name, so it is never the default. */
async function createSecondFund(portal: Portal) {
  const investor = await portal.investor({
    name: "Alder",
    country: "CH",
    city: "Zurich",
    contacts: [{ name: CONTACT.name, email: CONTACT.email }],
  });
  const manager = await portal.clientUser({ canViewDataRoom: true });
  await createFundWithTerms(manager, { assetClass: "hedge_fund" }, "Credit Fund");
  const fund = await createFundWithTerms(manager, { assetClass: "hedge_fund" }, "Macro Fund");
  return { manager, fund, fundId: fund.fundId, investorId: investor.id };
}

test("a profile opened from a card is compared with the card's fund", async ({ portal, open }) => {
  const { manager, fundId, investorId } = await createSecondFund(portal);
  await manager.pipeline.addCards({ fundId, investors: [investorId] });
  const page = await open(`/funds/${fundId}?card=${investorId}`, { as: manager });

  const profilePage = await followToNewTab(page.getByRole("link", { name: "Open the profile" }));

  await expect(profilePage.getByLabel("Compare with")).toHaveValue(fundId);
});

test("a profile opened from the roundel is compared with the ranked fund", async ({ portal, open }) => {
  const { manager, fundId } = await createSecondFund(portal);
  const page = await open(`/home?country=CH&city=Zurich&fundId=${fundId}`, { as: manager });

  const profilePage = await followToNewTab(circle(page, "Alder"));

  await expect(profilePage.getByLabel("Compare with")).toHaveValue(fundId);
});

test("a profile opened from a trip's map is compared with the ranked fund", async ({ portal, open }) => {
  const { manager, fundId } = await createSecondFund(portal);
  const page = await open(`/home?view=map&near=Zurich&km=50&fundId=${fundId}`, { as: manager });

  const profilePage = await followToNewTab(page.locator(".maplibregl-marker").getByRole("link", { name: "Alder" }));

  await expect(profilePage.getByLabel("Compare with")).toHaveValue(fundId);
});

test("an invite from a profile preselects the profile's fund", async ({ portal, open }) => {
  const { manager, fundId, investorId } = await createSecondFund(portal);
  const page = await open(`/home/${investorId}?tab=contacts&fundId=${fundId}`, { as: manager });

  await button(page, `Invite to Deal Room: ${CONTACT.name}`).click();

  await expect(checkbox(page, "Macro Fund")).toBeChecked();
});

test("a folder reached from a pipeline is added to that pipeline by default", async ({ portal, open }) => {
  const { manager, fundId } = await createSecondFund(portal);
  await manager.favouriteFolders.create({ name: "Roadshow" });
  const page = await open(`/funds/${fundId}`, { as: manager });

  await page.getByRole("link", { name: "Open your folders" }).click();
  await button(page, "Options for Roadshow").click();
  await page.getByRole("menuitem", { name: "Add to pipeline" }).click();

  await expect(page.getByRole("dialog").getByLabel("Fund")).toHaveValue(fundId);
});

test("on a phone, Rank investors by fit opens the ranked list", async ({ portal, open }) => {
  const { manager, fundId } = await createSecondFund(portal);
  const page = await open(`/funds/${fundId}/terms`, { as: manager, ...PHONE });

  await page.getByRole("link", { name: "Rank investors by fit" }).tap();

  await expectListed(page, "Alder");
  await expectAccessible(page);
});

test("on a phone, Open your folders opens the folders", async ({ portal, open }) => {
  const { manager, fundId } = await createSecondFund(portal);
  await manager.favouriteFolders.create({ name: "Roadshow" });
  const page = await open(`/funds/${fundId}`, { as: manager, ...PHONE });

  await page.getByRole("link", { name: "Open your folders" }).tap();

  await expect(button(page, "Options for Roadshow")).toBeVisible();
});

test("on a phone, a profile's five tabs fit without scrolling", async ({ portal, open }) => {
  const { manager, investorId } = await createPipeline(portal);
  const page = await open(`/home/${investorId}`, { as: manager, ...PHONE });
  await page.waitForLoadState("networkidle");

  await expect(page.getByRole("tab", { name: "Timeline" })).toBeInViewport({ ratio: 1 });
});

test("the terms form shows a colleague's change made since the page was loaded", async ({ portal, open }) => {
  const { manager, fund, fundId } = await createSecondFund(portal);
  const page = await open(`/funds/${fundId}`, { as: manager });
  await page.getByRole("region", { name: "Totals" }).waitFor();
  await manager.fundTerms.save({ ...fund, assetClass: "hedge_fund", target: 400 });

  await page.getByRole("link", { name: "Terms" }).click();

  await expect(page.getByLabel("Target to raise")).toHaveValue("400");
});

test("saving the terms keeps a colleague's change to another term", async ({ portal, open }) => {
  const { manager, fund, fundId } = await createSecondFund(portal);
  const page = await open(`/funds/${fundId}/terms`, { as: manager });
  await page.getByLabel("Fund size").fill("850");
  await manager.fundTerms.save({ ...fund, assetClass: "hedge_fund", target: 400 });

  await button(page, "Save terms").click();

  await expect(page.getByText("Saved the terms.")).toBeVisible();
  const { funds } = await manager.fundTerms.list();
  expect(funds.find(({ id }) => id === fundId)?.terms).toMatchObject({ size: 850, target: 400 });
});

test("saving a card also adds the note that was typed on it", async ({ portal, open }) => {
  const { manager, fundId, investorId } = await createPipeline(portal);
  const page = await open(`/funds/${fundId}?card=${investorId}`, { as: manager });
  await waitForDialogFocus(page);
  await button(page, "Add a note").click();
  await page.getByLabel("Your note").fill("Wants the DDQ by Friday");

  await button(page, "Save").click();

  await expect(page.getByRole("dialog")).toBeHidden();
  await page.getByRole("link", { name: "Alder" }).click();
  await expect(page.getByRole("list", { name: "Timeline" })).toContainText("Wants the DDQ by Friday");
  await expect(page.getByLabel("Your note")).toBeHidden();
});

test("adding an investor that already has a card says that its stage is unchanged", async ({ portal, open }) => {
  const { manager, investorId } = await createPipeline(portal);
  const page = await open(`/home/${investorId}`, { as: manager });

  await button(page, "Add to pipeline").click();
  await button(page, "Add").click();

  await expect(
    page.getByText("This investor is already in the pipeline of Macro Fund, and keeps its stage."),
  ).toBeVisible();
});
