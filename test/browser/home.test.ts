import type { Route } from "@playwright/test";

import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { button, checkbox, circle, expectListed, followToNewTab, rows } from "#test/support/home-page.ts";
import { logIn, typeCode } from "#test/support/sign-in-steps.ts";

const hedgeFund = (liquidity: string) => ({ hedge_fund: { preferences: { liquidity: [liquidity] } } });
const pension = { type: "pension_fund_public", state: "TX", city: "Austin" };

const INVESTORS: InvestorPatch[] = [
  { name: "Nordhavn Reserve", aum: 900_000, country: "NO", city: "Oslo", assetClasses: hedgeFund("monthly") },
  { name: "Alder Teachers", ...pension, aum: 120_000, mandate: "Seeks macro", assetClasses: hedgeFund("monthly") },
  { name: "Brazos Firefighters", ...pension, aum: 4_000, assetClasses: hedgeFund("daily") },
  { name: "Sierra Employees", ...pension, aum: 2_000, state: "CA", city: "Fresno", assetClasses: { real_estate: {} } },
  { name: "Société Lagune", aum: null, country: "CI", city: "Abidjan" },
];

test("a user goes from the mailed code through filters and the roundel to a profile", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const { email } = await portal.user({ client: await portal.client({ requiresCode: true }) });
  const page = await open("/");
  await logIn(page, email);
  await typeCode(page, await portal.mail.code(email));
  await expect(rows(page)).toHaveCount(5);
  await expect(page).toHaveURL("/home");
  await expect(button(page, /Total AUM/)).toContainText("$1,026,000m");
  await expect(circle(page, "").first()).toHaveAccessibleName("Norway, 1 firm, AUM $900,000m");
  await button(page, /Number of firms/).click();
  await expect(circle(page, "").first()).toHaveAccessibleName("United States, 3 firms, AUM $126,000m, Live mandate");

  await checkbox(page, "Hedge Fund").click();
  await checkbox(page, "Pension Fund - Public").click();
  await expectListed(page, "Alder", "Brazos");
  await expect(circle(page, "United States, 2 firms")).toBeVisible();
  await expect(checkbox(page, "Bank")).toHaveAccessibleDescription("1");
  await expectAccessible(page);

  const crumbs = page.getByRole("navigation", { name: "Breadcrumbs" }).getByRole("listitem");
  await circle(page, "United States").hover();
  await expect(crumbs).toHaveText(["Global", "United States"]);
  await circle(page, "United States").click();
  await circle(page, "Texas").press("Enter");
  await expect(circle(page, "Austin")).toBeFocused();
  await page.keyboard.press("Enter");
  await expect(circle(page, "Alder Teachers")).toBeFocused();
  await page.keyboard.press("ArrowRight");
  await expect(crumbs).toHaveText(["Global", "North America", "United States", "Texas", "Austin", /Brazos/]);

  await page.reload();
  const profile = await followToNewTab(circle(page, "Alder Teachers"));
  await expect(profile.getByRole("heading", { level: 1 })).toHaveText("Alder Teachers");

  await page.goBack();
  await expect(circle(page, "Austin")).toBeVisible();
  await button(page, "Clear").click();
  await expect(page).toHaveURL("/home?sort=firms");

  for (const width of [1200, 900, 390]) {
    await page.setViewportSize({ width, height: 800 });
    await expect(button(page, "Countries in Asia")).toBeInViewport({ ratio: 0.9 });
  }
});

test("Advanced narrows a class, and its choices are then edited in the panel", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const page = await open("/home", { as: await portal.clientUser() });
  const dialog = page.getByRole("dialog", { name: "Tell us more about your preferences" });
  await button(page, "Advanced").click();
  await checkbox(dialog, "Real Estate").click();
  await button(dialog, "Cancel").click();

  await button(page, "Advanced").click();
  await checkbox(dialog, "Hedge Fund").click();
  await button(dialog, "Fund Terms").click();
  await button(dialog, "Liquidity").click();
  await checkbox(dialog, "Monthly").click();
  await expect(dialog.getByRole("status")).toHaveText("2 investors");
  await expect(page).toHaveURL("/home");
  await expectAccessible(page);
  await button(dialog, "Apply").click();
  await expectListed(page, "Nordhavn", "Alder");

  const hybrid = page.getByRole("group", { name: "Advanced filters" });
  await button(hybrid, "Show all 8").click();
  await checkbox(hybrid, "Daily").click();
  await checkbox(hybrid, "Monthly").click();
  await expectListed(page, "Brazos");
  await button(page, "Remove Hedge Fund · Liquidity: Daily").click();
  await expectListed(page, "Nordhavn", "Alder", "Brazos");
  await page.getByRole("switch", { name: "Live mandates only" }).press("Space");
  await expectListed(page, "Alder");
});

test("keywords and countries are chosen by keyboard, and a late answer changes nothing", async ({ portal, open }) => {
  const investors = await portal.investors(INVESTORS);
  const page = await open("/home", { as: await portal.clientUser() });
  const box = page.getByRole("combobox", { name: "Keyword search" });
  await button(page, "Countries in EMEA").press("Enter");
  await expect(page.getByRole("listbox").getByRole("option").first()).toHaveText("All of EMEA2");
  await expectAccessible(page);
  await page.keyboard.type("cote");
  await page.keyboard.press("Enter");
  await expectListed(page, "Société");

  await page.keyboard.type("/alder");
  await expect(page.getByText("“alder”, Côte d")).toBeVisible();
  await page.keyboard.press("Escape");
  await button(page, "Clear all filters").click();
  await expect(box).toHaveValue("");

  const slowCall = new Promise<Route>((hold) => void page.route("**/api/investors", hold, { times: 1 }));
  await box.fill("brazos");
  const held = await slowCall;
  await expect(rows(page)).toHaveCount(5);
  await box.fill("societe");
  await expectListed(page, "Société");
  await held.continue();
  await expect(page.getByRole("listbox").getByRole("option")).toContainText(["Société Lagune"]);
  await expectAccessible(page);
  await expect(rows(page)).toHaveAttribute("href", `/home/${investors[4]!.id}/societe`);

  await box.press("ArrowDown");
  const [profile] = await Promise.all([page.context().waitForEvent("page"), box.press("Enter")]);
  await expect(profile).toHaveURL(`/home/${investors[4]!.id}`);
});

test("the list pages to its end, and shows what the roundel has no room for", async ({ portal, open }) => {
  const firm = (_: unknown, index: number) => ({ name: `Firm ${index + 1}.`, ...pension, aum: 1_000 - index });
  await portal.investors(Array.from({ length: 320 }, firm));
  const page = await open("/home?country=US&state=TX&city=Austin", { as: await portal.clientUser() });
  const row = (number: number) => rows(page).filter({ hasText: `Firm ${number}.` });
  await expect(circle(page, "Firm")).toHaveCount(259);
  await button(page, "Hide the list").click();
  await expect(button(page, "List view")).toBeFocused();

  await button(page, "61 more").click();
  await expect(row(260)).toBeFocused();
  await page.keyboard.press("ArrowUp");
  await expect(row(259)).toBeFocused();
  for (const rowNumber of [269, 279, 289, 299, 309, 319, 320]) {
    await page.keyboard.press("PageDown");
    await expect(row(rowNumber)).toBeFocused();
  }
  await expect(row(320)).toBeInViewport();
  expect(await rows(page).count()).toBeLessThan(40);
  await page.keyboard.press("Home");
  await expect(row(1)).toBeInViewport();
});

test("on a phone, a client is offered only its entitlements, and told what a link asks beyond them", async ({
  portal,
  open,
}) => {
  await portal.investors(INVESTORS);
  const entitlements = {
    assetClass: ["hedge_fund"],
    institutional: ["pension_fund_public"],
    northAmericanCountries: ["US"],
  };
  const as = await portal.clientUser({ entitlements });
  const page = await open("/home?filters=asset_class.real_estate+aum.vast&country=NO", { as, ...PHONE });
  await expect(page.getByRole("alert")).toContainText("not applied: aum/vast.");
  await expect(page.getByRole("alert")).toContainText("matching nothing: Real Estate, Norway.");
  await button(page, "Remove from this search").click();
  await expect(page).toHaveURL("/home");
  await expect(page.getByRole("navigation", { name: "Regions" })).toHaveText("North America");
  await expectAccessible(page);

  await button(page, "Filters").click();
  await expect(button(page, "Master Strategies")).toBeVisible();
  await expect(button(page, "Asset Class").or(checkbox(page, "Bank"))).toHaveCount(0);
  await button(page, "Advanced").click();
  await button(page, "Cancel").press("Escape");
  await button(page, "Fund Terms").click();
  await button(page, "Liquidity").click();
  await checkbox(page, "Daily").click();
  await page.keyboard.press("Escape");
  await button(page, "List").click();
  await expectListed(page, "Brazos");
  await expectAccessible(page);
});

test("with nothing to show, the page says why and what to do", async ({ startPortal, open }) => {
  const portal = await startPortal({ SUPPORT_EMAIL: "help@provider.example" });
  const client = await open("/home", { baseURL: portal.url, as: await portal.clientUser({ entitlements: {} }) });
  await expect(client.getByRole("main")).toContainText("contact help@provider.example.");

  const page = await open("/home", { baseURL: portal.url, as: await portal.admin() });
  await expect(page.getByRole("link", { name: "Import investors" })).toBeVisible();

  await portal.investors(INVESTORS);
  await page.context().setOffline(true);
  await button(page, "EMEA").click();
  await expect(button(page, "Retry")).toHaveCount(2);
  await page.context().setOffline(false);
  await button(page, "Retry").first().click();
  await expectListed(page, "Nordhavn", "Société");
});
