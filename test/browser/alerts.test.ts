import { DAY } from "#shared/rules/dates.ts";
import { ENDOWMENTS, runAlertCheck } from "#test/support/alerts.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { button } from "#test/support/home-page.ts";

test("a user follows a search, opens its alert from the bell and unsubscribes from the mail", async ({
  portal,
  open,
}) => {
  const user = await portal.clientUser();
  await user.savedSearches.create({ name: "Endowments", data: JSON.stringify(ENDOWMENTS) });
  const page = await open("/home?tab=searches", { as: user });

  await button(page, "Options for Endowments").click();
  await page.getByRole("menuitem", { name: "Follow" }).click();
  await page.getByRole("radio", { name: "In the portal and by email" }).check();
  await button(page.getByRole("dialog"), "Follow").click();
  await expect(page.getByRole("img", { name: "Followed" })).toBeVisible();

  await portal.investor({ name: "Alder", type: "endowment", mandate: "Seeking macro managers." });
  await runAlertCheck(portal);
  await button(page, /^Notifications/).click();
  await page.getByRole("link", { name: "News in Endowments 1 new match and 1 new mandate" }).click();
  await expect(page.getByRole("listitem").filter({ hasText: "Alder" })).toContainText("New mandate");
  await expectAccessible(page);

  await page.getByRole("link", { name: "Your alerts", exact: true }).click();
  await expect(page.getByRole("switch", { name: "Daily email for Endowments" })).toBeChecked();
  await expectAccessible(page);

  portal.advanceClock(DAY);
  const mail = await portal.mail.take(user.user.email, /http\S+unsubscribe\S+/);
  const phone = await open(new URL(mail.match).pathname, PHONE);
  await button(phone, "Unsubscribe").click();
  await expect(phone.getByRole("heading", { name: "You are unsubscribed" })).toBeVisible();
  const { alerts } = await portal.signIn(user.user);
  expect((await alerts.listFollows()).follows).toMatchObject([{ byMail: false }]);
});
