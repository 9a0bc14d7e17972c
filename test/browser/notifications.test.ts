import { eq } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import { notify } from "#server/features/notifications/public.ts";
import { MINUTE } from "#shared/rules/dates.ts";
import { expect, test } from "#test/support/browser.ts";
import { button } from "#test/support/home-page.ts";

test("the bell shows a notification that arrives while the page stays open", async ({ portal, open }) => {
  const recipient = await portal.clientUser();
  const page = await open("/account", { as: recipient });
  await page.clock.install();
  await page.reload();
  await button(page, "Notifications").click();
  await expect(page.getByText("Nothing new")).toBeVisible();

  await notify(portal.db, [eq(users.id, recipient.user.id)], { message: "A list was shared" });
  await expect(async () => {
    await page.clock.fastForward(MINUTE);
    await expect(button(page, "Notifications, 1 unread")).toBeVisible({ timeout: 500 });
  }).toPass({ timeout: 20_000 });
});
