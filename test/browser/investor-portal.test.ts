import { guestPagePath } from "#shared/rules/data-room-links.ts";

import { expect, expectAccessible, test } from "../support/browser.ts";
import { shareSignIn } from "../support/chromium.ts";
import { makeFund } from "../support/data-room.ts";

test("a magic link works once, in another browser too, and lands where the guest was heading", async ({
  portal,
  open,
}) => {
  const { folder, invite } = await makeFund(portal);
  const { id, email } = await invite();

  const asking = await open(guestPagePath(folder));
  const send = asking.getByRole("button", { name: "Send Me a Magic Link" });
  await expect(send).toBeDisabled();
  await asking.getByLabel("Enter Your Email").fill(email);
  await send.click();
  const link = await portal.mail.link(email);

  const page = await open(link);
  await page.getByLabel("Enter Your Email").fill("another@allocator.example");
  await page.keyboard.press("Enter");
  await expect(page.getByText("This link was sent to another address.")).toBeVisible();
  await page.getByLabel("Enter Your Email").fill(email.toUpperCase());
  await page.keyboard.press("Enter");
  await expect(page.getByRole("heading", { name: "Presentations" })).toBeVisible();

  await asking.goto(link);
  await expect(asking.getByRole("heading", { name: "that link is no longer valid" })).toBeVisible();

  await page.goto(`/investors/invite/${id}/${folder.managerId}`);
  await expect(page.getByRole("link", { name: "Macro Fund" })).toBeVisible();
  for (const path of ["/investors", "/investors/home", "/investors/no/such/page"]) {
    await page.goto(path);
    await expect(page).toHaveURL("/investors/home/manager-database");
  }

  await page.getByRole("button", { name: "Log out" }).click();
  await expect(page.getByRole("heading", { name: "Almost there..." })).toBeVisible();
});

test("a guest asks for a manager and a fund, and turns one down, beside a user's sign-in", async ({ portal, open }) => {
  const { manager, fund, guest } = await makeFund(portal);
  const [listed, rival] = [await makeFund(portal, { manager, name: "Credit".repeat(40) }), await makeFund(portal)];
  for (const one of [listed, rival]) await one.manager.documents.setFundSettings({ ...one.fund, isListed: true });
  const page = await open("/investors", { as: await guest(), viewport: { width: 320, height: 640 } });
  const button = (name: string | RegExp) => page.getByRole("button", { name });
  await button("Request Access").waitFor();
  await shareSignIn(rival.manager, page.context(), portal.url);

  await button("Request Access").click();
  await page.getByLabel("Your name").fill("Ines Costa");
  await button("Send request").click();
  await expect(button("Requested")).toBeDisabled();
  expect((await rival.manager.guestRequests.inbox(rival.fund)).requests).toMatchObject([
    { action: "Manager", guest: { name: "Ines Costa" } },
  ]);

  await page.getByRole("link", { name: manager.user.client.name }).click();
  await button("Request Access").click();
  await expect(button("Requested")).toBeDisabled();
  await expectAccessible(page);

  await page.getByRole("link", { name: "Macro Fund" }).click();
  await button(/^Back to .* Funds$/).press("Enter");
  await expect(button("Confirm")).toBeDisabled();
  await button("Not Now").click();

  await page.getByRole("link", { name: "Macro Fund" }).click();
  await button(/^Back to .* Funds$/).press("Enter");
  await page.getByRole("radio", { name: "Not Interested" }).click();
  await page.getByLabel("Why not?").selectOption("Other (specify)");
  await expect(button("Confirm")).toBeDisabled();
  await page.getByLabel("Please specify").fill("The lock-up is too long.");
  await expectAccessible(page);
  await button("Confirm").press("Enter");
  await expect(page.getByRole("heading", { name: "Fund Vault" })).toBeVisible();
  const { requests } = await manager.guestRequests.inbox(fund);
  expect(requests.map(({ message, declineReason }) => `${message}. ${declineReason}`).toSorted()).toEqual([
    "Access to the fund. ",
    "Not Interested: Other (specify). The lock-up is too long.",
  ]);
});
