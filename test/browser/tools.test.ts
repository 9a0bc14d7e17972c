import type { Page } from "@playwright/test";
import { text } from "node:stream/consumers";

import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { openGuardedMail } from "#test/support/guarded-mail.ts";

async function exported(page: Page): Promise<string> {
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    page.getByRole("link", { name: /^(CSV )?Export$/ }).click(),
  ]);
  return text(await download.createReadStream());
}

test("an admin exports stale profiles, ticks a contact, reads the analytics and sets the mail password", async ({
  portal,
  startPortal,
  open,
}) => {
  portal.setClockToNoon();
  const lastUpdated = "2020-01-01";
  const contacts = [{ name: "Ida Marsh", deliverability: 6, lastUpdated }];
  const alpine = await portal.investor({ name: "Alpine Bank", country: "CH", lastUpdated, contacts });
  await portal.investor({ name: "Prairie Bank", lastUpdated });
  await (await portal.clientUser({ name: "Lena Holt" })).profiles.get({ uuid: alpine.id });
  const guarded = await startPortal({ SMTP_URL: (await openGuardedMail("right")).url });
  const page = await open("/profile-data", { as: await portal.admin(), baseURL: guarded.url });

  await expect(page.getByText("Investor Count: 2")).toBeVisible();
  await page.getByRole("combobox", { name: "Regions" }).click();
  await page.getByRole("option", { name: "EMEA" }).click();
  await expect(page.getByText("Investor Count: 1")).toBeVisible();
  await page.reload();
  expect(await exported(page)).toMatch(/Country\r\nAlpine Bank,2020-01-01,Bank,Switzerland\r\n$/);
  await expectAccessible(page);

  await page.getByRole("link", { name: "Tools" }).click();
  await expect(page.getByText("No data")).toBeVisible();
  await page.getByText("Failed", { exact: true }).click();
  await page.getByLabel("Email verified: Ida Marsh").click();
  await expect(page.getByRole("row", { name: "Ida Marsh" })).not.toContainText("no data");
  await expectAccessible(page);
  await portal.investor({ id: alpine.id, isArchived: true });
  await page.getByLabel("Item actioned: Ida Marsh").click();
  await expect(page.getByRole("alert")).toContainText("could not be");
  await expect(page.getByLabel("Item actioned: Ida Marsh")).not.toBeChecked();

  await page.getByRole("link", { name: "Analytics" }).click();
  await page.getByLabel("Detail").fill("alpine");
  await page.getByRole("button", { name: "Search" }).click();
  await expect(page.getByRole("row")).toHaveText([/Type/, /Lena Holt.*Alpine Bank/]);
  await expect(page.getByRole("img", { name: "All activity: active on 1 day" })).toBeVisible();
  expect(await exported(page)).toContain("Lena Holt");
  await page.getByLabel("End date").fill("2019-01-01");
  await page.getByRole("button", { name: "Search" }).click();
  await expect(page.getByText("The end date cannot be before the start date.")).toBeVisible();
  await expectAccessible(page);
  await page.goBack();
  await expect(page.getByLabel("Detail")).toHaveValue("");

  await page.getByRole("button", { name: "Edit" }).click();
  const password = page.getByLabel("Research password", { exact: true });
  await password.fill("wrong");
  await password.press("Enter");
  await expect(page.getByText("The mail server did not accept this password.")).toBeVisible();
  await password.fill("right");
  await password.press("Enter");
  await expect(page.getByText("Research password saved successfully.")).toBeVisible();

  await page.goto("/utility?from=2020-02-01&to=2020-01-01");
  await expect(page.getByLabel("End date")).toHaveAccessibleDescription(/cannot be before/);
});

test("Profile Data shows the timestamp of a contact update that is later than the investor's", async ({
  portal,
  open,
}) => {
  await portal.investor({
    lastUpdated: "2020-01-01",
    contacts: [{ name: "Ida", lastUpdated: "2020-02-03T04:05:06Z" }],
  });
  await portal.investor({
    lastUpdated: "2020-06-01",
    contacts: [{ name: "Ida", lastUpdated: "2020-02-03T04:05:06Z" }],
  });
  const page = await open("/profile-data", { as: await portal.admin() });
  await expect(page.getByRole("row")).toHaveText([/Investor Name/, /2020-02-03 04:05:06/, /1 June 2020/]);
});

test("on a phone, the sub-menu scrolls to the link of the current page", async ({ portal, open }) => {
  const page = await open("/tools/requests", { as: await portal.staff(), ...PHONE });
  await expect(page.getByRole("link", { name: "Requests", exact: true })).toBeInViewport({ ratio: 0.5 });
});
