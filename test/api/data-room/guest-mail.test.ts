import { expect } from "vitest";

import { invitePath } from "#shared/rules/data-room-links.ts";
import { statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

test("an announcement links to the folder, and goes only to guests that can open it", async ({ portal }) => {
  const { manager, fund, folder, invite } = await makeFund(portal);
  const guest = await invite();
  await invite({ folders: [] });
  await manager.fundAccess.revoke({ ...fund, guestId: (await invite()).id });

  expect(await manager.fundAccess.announce(folder)).toEqual({ guestCount: 1 });
  expect(await portal.mail.link(guest.email)).toBe(portal.url + invitePath(guest.id, folder));
});

test("an announcement's message is HTML-escaped", async ({ portal }) => {
  const { manager, folder, invite } = await makeFund(portal);
  const { email } = await invite();

  await manager.fundAccess.announce({ ...folder, message: "Q3 is <in>." });

  expect((await portal.mail.take(email)).html).toContain("Q3 is &lt;in&gt;.");
});

test("an invite is not mailed to a revoked guest", async ({ portal }) => {
  const { manager, fund, invite } = await makeFund(portal);
  const path = { ...fund, guestId: (await invite()).id };

  await manager.fundAccess.revoke(path);

  expect(await statusOf(manager.fundAccess.mailInvite(path))).toBe(409);
});
