import { EVERYTHING } from "#test/support/accounts.ts";
import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { profilePath } from "#web/lib/profile-path.ts";

test("a client reads each tab of a profile, and its tab survives a reload and Back", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const as = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });
  const page = await open(profilePath(id), { as });
  const panel = page.getByRole("tabpanel");

  await expect(page).toHaveTitle(/^Alder Teachers Retirement/);
  await expect(panel).toContainText("Firm AUM$120,000m");
  await expect(panel).toContainText("Closes 31 March 2099");
  await expect(page.getByRole("link", { name: "alder.example" })).toHaveAttribute("href", "//alder.example");
  await expectAccessible(page);

  await page.getByRole("tab", { name: "Overview" }).press("ArrowRight");
  await expect(page.getByText("add this asset class to your subscription")).toHaveCount(6);
  await page.getByRole("button", { name: "View preferences: Hedge Fund" }).click();
  await expect(page.getByRole("row", { name: "Liquidity" })).toContainText("Quarterly");
  await expectAccessible(page);
  await page.getByRole("button", { name: "Hide preferences: Hedge Fund" }).click();
  await expect(page.getByRole("table")).toBeHidden();

  await page.getByRole("tab", { name: "Contacts" }).click();
  await page.reload();
  await expect(page.getByRole("link", { name: "cio@alder.example" })).toHaveAttribute(
    "href",
    "mailto:cio@alder.example",
  );
  await expect(panel).not.toContainText(/deliverable|validated/i);
  await expectAccessible(page);
  await page.goBack();
  await expect(panel).toContainText(ALDER.portfolio);
});

test("a profile turns to the tab that holds the search term, and marks it", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const page = await open(profilePath(id, { searchString: "societe futures" }), { as: await portal.staff() });
  const marks = (tab: string) => page.getByRole("tabpanel", { name: tab }).locator("mark");
  await expect(marks("Investment Portfolio")).toHaveText(["Société", "Futures"]);

  await page.goto(profilePath(id, { searchString: "CIO@alder.example" }));
  await expect(marks("Contacts")).toHaveText(["cio@alder.example"]);
  await expect(page.getByText(/deliverable/i)).toHaveText(["Deliverable", "Not deliverable"]);

  await page.goto(profilePath(id, { searchString: "trustee/zurich %?" }));
  await expect(marks("Contacts")).toHaveText(["Zürich"]);
  await page.getByRole("tab", { name: "Overview" }).click();
  await page.reload();
  await expect(marks("Overview")).toHaveText(["trustees"]);
});

test("on a phone, a thin record is whole, and a wrong or shared name says what to do", async ({ portal, open }) => {
  const name = "Versorgungswerk".repeat(6);
  await portal.investors([{ name, country: "DE" }, { name: "Twin" }, { name: "Twin", country: "FR" }]);
  const page = await open(`/home/${name}`, { ...PHONE, as: await portal.clientUser() });
  await expect(page.getByText("Mapped at the centre of the country")).toBeVisible();
  await expect(page.getByRole("heading", { name: /Summary|Background|allocations/ })).toHaveCount(0);
  await expectAccessible(page);

  await page.goto("/home/Twin");
  await expect(page.getByRole("heading", { name: "Several investors have this name" })).toBeVisible();
  await page.goto("/home/Nobody");
  await expect(page.getByRole("heading", { name: "Investor not found" })).toBeVisible();

  await page.getByRole("button", { name: "Last Profile Visits" }).click();
  await page.getByRole("dialog").getByRole("link").click();
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(name);
});

test("a profile scrolls to a search term below the viewport", async ({ portal, open }) => {
  const { id } = await portal.investor(ALDER);
  const page = await open(profilePath(id, { searchString: "quokka" }), { ...PHONE, as: await portal.clientUser() });
  await expect(page.getByRole("tabpanel", { name: "Investment Portfolio" }).locator("mark")).toBeInViewport();
});
