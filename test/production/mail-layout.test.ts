import { expect, PHONE, test } from "#test/support/browser.ts";
import { makeFund } from "#test/support/data-room.ts";

test("a guest's sign-in mail is laid out at the width of a phone", async ({ portal, open }) => {
  const { invite } = await makeFund(portal);
  const { email } = await invite();
  await (await portal.stranger()).guests.requestLink({ email });
  const { html } = await portal.mail.take(email);
  const page = await open("about:blank", PHONE);

  await page.setContent(String(html));

  expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(PHONE.viewport.width);
});
