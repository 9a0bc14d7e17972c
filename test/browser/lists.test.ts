import type { Page } from "@playwright/test";
import { readFile } from "node:fs/promises";

import { EVERYTHING } from "#test/support/accounts.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { button, checkbox, expectListed, followToNewTab, rows } from "#test/support/home-page.ts";

const FIRMS = [
  {
    name: "Alder",
    aum: 900,
    type: "endowment",
    assetClasses: { hedge_fund: {} },
    contacts: [
      { name: "Ada Lind", email: "ada@alder.example" },
      { name: "Bo Rask", email: "bo@alder.example" },
    ],
  },
  {
    name: "Birch",
    aum: 800,
    assetClasses: { private_equity: {} },
    contacts: [{ name: "Cy", email: "cy@birch.example" }],
  },
  { name: "Cedar", aum: 700, assetClasses: { hedge_fund: {}, private_equity: {} } },
];

const dialog = (page: Page) => page.getByRole("dialog").last();
const tab = (page: Page, name: string) => page.getByRole("tab", { name });
const group = (page: Page, name: string) => page.getByRole("group", { name });

async function choose(page: Page, action: string, list: string) {
  await button(page, `Options for ${list}`).click();
  await page.getByRole("menuitem", { name: action }).click();
}

async function submit(page: Page, label: string, outcome: string) {
  await button(dialog(page), label).click();
  // An earlier toast with the same text may still be closing.
  await expect(page.getByText(outcome).last()).toBeVisible();
}

/** A headless browser keeps every tab visible, so it never sends this by itself. */
const comeBackTo = (page: Page) =>
  page.evaluate(() => document.dispatchEvent(new Event("visibilitychange", { bubbles: true })));

test("two colleagues build a target list and export it, and a rival cannot open it", async ({ portal, open }) => {
  await portal.investors(FIRMS);
  const owner = await portal.clientUser({ name: "Maya Holm" });
  const page = await open("/home", { as: owner });

  await button(page, "Favourite Birch").click();
  await button(page, "Add several to a folder").click();
  await button(page, "Add all 3 to a folder").click();
  await button(dialog(page), "Add new folder").click();
  await page.getByLabel("Folder Name").fill("Roadshow");
  await submit(page, "Save", "Created a new folder.");
  await submit(page, "Add", "Added 3 investors to Roadshow.");
  await tab(page, "Favourites").click();
  await button(group(page, "Team Favourites"), "Roadshow 3").click();
  await expect(rows(page).first()).toHaveAttribute("href", /folderId=/);

  const profile = await followToNewTab(rows(page).first());
  await expect(profile.getByRole("link", { name: "Roadshow" })).toHaveAttribute("aria-current", "true");
  await button(profile, "Favourite").click();
  await button(profile, "Exclude").click();
  await button(profile, "Save to folder").click();
  await checkbox(profile, "Bo Rask").check();
  await expectAccessible(profile);
  await submit(profile, "Save", "Updated your favourites.");
  await profile.close();

  await comeBackTo(page);
  await expectListed(page, "Birch", "Cedar");
  await page.getByLabel("Show", { exact: true }).selectOption("Excluded");
  await button(page, "Restore Alder").click();
  await expectListed(page);
  await page.getByLabel("Show", { exact: true }).selectOption("Favourites");
  await page.reload();
  await expectListed(page, "Alder", "Birch");
  await button(page, "Remove Favourites").click();
  await expectListed(page, "Alder", "Birch", "Cedar");
  await expectAccessible(page);

  const rival = await open(page.url(), { as: await portal.clientUser() });
  await expect(rival.getByText("This folder is no longer available")).toBeVisible();
  await expect(group(rival, "Team Favourites")).toContainText("No saved favourites");

  const colleague = await open(page.url(), { as: await portal.clientUser({ client: owner.user.client }) });
  await button(colleague, "Add several to a folder").click();
  await checkbox(colleague, "Cedar").check();
  await button(colleague, "Remove from this folder").click();
  await expectListed(colleague, "Alder", "Birch");
  await expect(button(colleague, "Roadshow 2 Maya Holm")).toBeVisible();
  await choose(colleague, "Export CSV", "Roadshow");
  await expect(dialog(colleague)).toContainText("1 investor will have no contact details");
  const download = colleague.waitForEvent("download");
  await colleague.getByRole("link", { name: "Download" }).click();
  expect((await readFile(await (await download).path(), "utf8")).match(/\w+@\w+/g)).toEqual(["bo@alder"]);
  await expect(button(colleague, "Options for Roadshow")).toBeFocused();

  await button(colleague, "Save Birch to a folder").click();
  await checkbox(colleague, "Roadshow").uncheck();
  await choose(page, "Delete", "Roadshow");
  await submit(page, "Confirm", "Deleted the folder.");
  await expectListed(page, "Alder", "Birch", "Cedar");
  await submit(colleague, "Save", "This favourite folder could not be found.");
  await expect(colleague.getByText("This folder is no longer available")).toBeVisible();
});

test("a search is saved, changed, renamed and shared, and never widens for its reader", async ({ portal, open }) => {
  await portal.investors(FIRMS);
  const reader = await portal.clientUser({
    name: "Maya Holm",
    entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] },
  });
  const page = await open("/home?filters=asset_class.private_equity", {
    as: await portal.admin({ name: "Helen Roe" }),
  });

  await button(page, "Save").click();
  await submit(page, "Save", "Created a new search.");
  await expect(dialog(page)).toBeHidden();
  await page.getByLabel("Keyword search").fill("cedar");
  await page.keyboard.press("Enter");
  await expect(group(page, "Active search")).toContainText("Untitled searchChanged");
  await button(page, "Save").click();
  await expect(group(page, "Active search")).toHaveText("Untitled search");
  await button(page, "Clear").click();
  await expectListed(page, "Alder", "Birch", "Cedar");

  await tab(page, "Searches").click();
  await choose(page, "Update", "Untitled search");
  await page.getByLabel("Search Name").fill("Buyers");
  await page.getByRole("radio", { name: "Personal" }).check();
  await submit(page, "Save", "Updated the search.");
  await button(group(page, "Personal Searches"), "Buyers").click();
  await expectListed(page, "Cedar");
  await choose(page, "Share to users", "Buyers");
  await checkbox(page, "Maya Holm").check();
  await expectAccessible(page);
  await submit(page, "Update sharing settings", "Shared to selected users.");

  const readers = await open("/home", { as: reader });
  await button(readers, /^Notifications/).click();
  await readers.getByRole("link", { name: "Helen Roe shared a saved search with you" }).click();
  await expect(readers.getByText("Not included in your account, so matching nothing: Private Equity.")).toBeVisible();
  await expect(readers.getByText("No investors match")).toBeVisible();
  await expect(group(readers, "Personal Searches").getByRole("listitem")).toHaveText(["BuyersShared by Helen Roe"]);
  await button(readers, "Options for Buyers").click();
  await expect(readers.getByRole("menuitem")).toHaveText(["Follow"]);

  await choose(page, "Delete", "Buyers");
  await submit(page, "Confirm", "Deleted the search.");
  await comeBackTo(readers);
  await expect(group(readers, "Personal Searches")).toContainText("No saved searches");
});

test("an admin imports a folder and publishes it, and the client's bell leads there", async ({ portal, open }) => {
  await portal.investors([...FIRMS, { name: "Cedar", country: "FR" }]);
  const reader = await portal.clientUser();
  const page = await open("/shared-folders", { as: await portal.admin() });
  const attach = (text: string) =>
    page
      .locator("input[type=file]")
      .setInputFiles({ name: "Top picks.csv", mimeType: "text/csv", buffer: Buffer.from(text) });
  await expect(page.getByText("No record!")).toBeVisible();

  await button(page, "Import CSV").click();
  await attach("");
  await submit(page, "Import", "This file is empty.");
  await attach("Firm\nalder\nCedar\nNobody");
  await submit(page, "Import", "CSV file has been successfully imported.");
  await expect(dialog(page).getByRole("row")).toHaveText([/^Row/, /^3CedarSeveral.*France/, /^4NobodyNo investor/]);
  await expectAccessible(page);
  await button(page, "Done").click();

  await button(page, "Share Top picks").click();
  await expect(button(page, "Update sharing settings")).toBeDisabled();
  await checkbox(page, reader.user.client.name).check();
  await submit(page, "Update sharing settings", "Shared to selected clients.");
  await button(page, "Update Top picks").click();
  await page.getByRole("radio", { name: "Published" }).check();
  await submit(page, "Save", "Updated the folder.");
  await expect(page.getByRole("row").last()).toContainText(`Published${reader.user.client.name}`);

  const phone = await open("/home", { as: reader, ...PHONE });
  await button(phone, /^Notifications/).click();
  await phone.getByRole("link", { name: "Top picks" }).click();
  await expect(button(phone, "Remove Folder: Top picks")).toBeVisible();
  await button(phone, "List").click();
  await expectListed(phone, "Alder");
  await expectAccessible(phone);
});
