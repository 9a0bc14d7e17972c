import { range } from "es-toolkit";

import { expect, expectAccessible, test } from "#test/support/browser.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import { button, expectListed, followToNewTab, rows } from "#test/support/home-page.ts";

const buildInvestor = (name: string, aum: number, city: string | null, liquidity: string) => ({
  name,
  aum,
  country: "CH",
  city,
  assetClasses: { hedge_fund: { ticket: 2, preferences: { strategy: ["global_macro"], liquidity: [liquidity] } } },
});

const INVESTORS = [
  buildInvestor("Limmat Bank", 900, "Zurich", "daily"),
  buildInvestor("Leman Bank", 700, "Geneva", "monthly"),
  buildInvestor("Zugersee Bank", 500, "Zug", "quarterly"),
  buildInvestor("Alpine Bank", 100, null, "monthly"),
];

test("a manager sets a fund's terms, ranks investors by fit and reads the reasons", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser();
  const page = await open("/home", { as: user });
  await expect(rows(page)).toHaveCount(4);
  await expect(page.getByLabel("Best fit for")).toBeHidden();

  await createFundWithTerms(user, {});
  await page.reload();
  await page.getByLabel("Best fit for").selectOption("Macro Fund");
  await expect(page.getByText("Macro Fund has no terms to rank by.")).toBeVisible();

  await page.getByRole("link", { name: "Set the terms" }).click();
  await page.getByRole("combobox", { name: "Asset class" }).selectOption("Hedge Fund");
  await page.getByRole("combobox", { name: "Strategies" }).fill("global m");
  await page.getByRole("option", { name: "Global Macro" }).click();
  await page.getByLabel("Liquidity").selectOption("Monthly");
  await page.getByLabel("Minimum ticket").fill("0.50");
  await button(page, "Save terms").click();
  await expect(page.getByText("Saved the terms.")).toBeVisible();
  await expectAccessible(page);

  await page.getByRole("link", { name: "Rank investors by fit" }).click();
  await expectListed(page, "Leman", "Zugersee", "Alpine", "Limmat");
  await expect(rows(page).last()).toContainText("1 conflict: Needs Daily liquidity.");
  await expect(rows(page).last()).toContainText("3 matches: asset class, strategies, minimum ticket.");

  const profilePage = await followToNewTab(rows(page).last());
  const reasons = profilePage.getByRole("region", { name: "Fit with your fund" }).getByRole("listitem");
  await expect(reasons.last()).toHaveText(/Match.*Minimum ticket: \$0\.5m.*Usually commits \$2m/);
});

test("a manager plans a trip within a ranking, and the URL restores it", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, { assetClass: "hedge_fund", liquidity: "monthly" });
  const page = await open(`/home?fundId=${fundId}`, { as: user });
  const cityInput = page.getByRole("combobox", { name: "Near city" });

  await button(page, "Plan a trip").click();
  await cityInput.fill("Xyzzyville");
  await cityInput.press("Enter");
  await expect(cityInput).toHaveAccessibleDescription(/No city called “Xyzzyville” was found/);

  await page.getByLabel("Distance").selectOption("50");
  await cityInput.fill("zuri");
  await page.getByRole("option", { name: "Zurich, Switzerland", exact: true }).click();
  await expectListed(page, "Zugersee", "Limmat");

  await page.reload();
  await expectListed(page, "Zugersee", "Limmat");
  await expect(page.getByText("Left out: 1 investor placed only by state or country")).toBeVisible();
  await expect(page.locator(".maplibregl-marker").getByText("50 km")).toBeVisible();
  await expectAccessible(page);

  await button(page, "Remove Within 50 km of Zurich, Switzerland").click();
  await expect(rows(page)).toHaveCount(4);
  await expect(cityInput).toHaveValue("");
});

test("the ten investors that fit best are added to the pipeline at once", async ({ portal, open }) => {
  const matchingInvestors = range(10).map((index) => buildInvestor(`Bank ${index}`, 100 - index, "Zug", "monthly"));
  await portal.investors([buildInvestor("Limmat Bank", 900, "Zurich", "daily"), ...matchingInvestors]);
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, { assetClass: "hedge_fund", liquidity: "monthly" });
  const page = await open(`/home?fundId=${fundId}`, { as: user });

  await button(page, "Add several to a folder or pipeline").click();
  await button(page, "Tick the first 10").click();
  await button(page, "Add to pipeline").click();
  await button(page, "Add").click();
  await expect(page.getByText("Added 10 investors")).toBeVisible();

  const { cards } = await user.pipeline.listCards({ fundId });
  expect(cards.map(({ investor }) => investor.name)).toEqual(matchingInvestors.map(({ name }) => name));
});

test("a ranked row shows the investor's stage once it is in the fund's pipeline", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, { assetClass: "hedge_fund" });
  const page = await open(`/home?fundId=${fundId}`, { as: user });

  await button(page, "Add Leman Bank to a pipeline").click();
  await page.getByRole("dialog").getByLabel("Stage").selectOption("Meeting");
  await button(page, "Add").click();

  await expect(rows(page).filter({ hasText: "Pipeline stage" })).toHaveText([/^Leman BankPipeline stage: Meeting/]);
});

test("the header links to Fundraising only while the client has a fund", async ({ portal, open }) => {
  const page = await open("/home", { as: await portal.clientUser() });
  const navigation = page.getByRole("navigation", { name: "Main" });
  const entryLink = page.getByRole("link", { name: "Rank by fit with your fund" });

  await entryLink.click();
  await button(page, "Create Fund").click();
  await page.getByLabel("Fund name").fill("Macro Fund");
  await button(page, "Create").click();
  await expect(page.getByRole("heading", { name: "Macro Fund" })).toBeVisible();
  await navigation.getByRole("link", { name: "Product" }).click();
  await expect(page.getByLabel("Best fit for")).toBeVisible();

  await navigation.getByRole("link", { name: "Fundraising" }).click();
  await page.getByRole("link", { name: "Macro Fund" }).click();
  await button(page, "Actions for Macro Fund").click();
  await page.getByRole("menuitem", { name: "Delete" }).click();
  await button(page, "Delete").click();
  await expect(page.getByText("No funds yet")).toBeVisible();
  await navigation.getByRole("link", { name: "Product" }).click();
  await expect(entryLink).toBeVisible();
  await expect(navigation).toHaveCount(0);
});
