import { expect } from "vitest";

import { mailPasswords } from "#server/platform/mail/tables.ts";
import { openCaller, refusalOf, statusOf } from "#test/support/caller.ts";
import { openGuardedMail } from "#test/support/guarded-mail.ts";
import { test } from "#test/support/portal.ts";

const PASSWORD = " p%40ss:wörd/ ";
const MAIL = { to: "ida@client.example", subject: "Hello", paragraphs: ["Hello"] };

test("a password is saved once the mail server accepts it, kept secret, and used by every process", async ({
  portal,
  startPortal,
}) => {
  portal.setClockToNoon();
  const { url: SMTP_URL, received } = await openGuardedMail(PASSWORD);
  const [one, other] = [await startPortal({ SMTP_URL }), await startPortal({ SMTP_URL })];
  const admin = await openCaller(one.url, { jar: (await portal.admin()).jar });

  expect(await refusalOf(admin.mailAccount.savePassword({ password: "wrong" }))).toMatchObject({
    fields: { password: "The mail server did not accept this password." },
  });
  expect(await portal.db.$count(mailPasswords)).toBe(0);

  await admin.mailAccount.savePassword({ password: PASSWORD });
  await other.platform.mailer.send(MAIL);
  expect(received).toHaveLength(1);

  const { configItems } = await admin.mailAccount.configItems();
  expect(configItems[0].savedAt).not.toBeNull();
  const kept = JSON.stringify([
    configItems,
    await admin.activity.list({}),
    await portal.db.select().from(mailPasswords),
  ]);
  expect(kept).toContain("Changed the research password");
  expect(kept).not.toContain(PASSWORD.trim());
});

test("a password in SMTP_URL wins over a saved one", async ({ startPortal }) => {
  const { url, received } = await openGuardedMail(PASSWORD);
  const { db, platform } = await startPortal({ SMTP_URL: url.replace("@", `:${encodeURIComponent(PASSWORD)}@`) });
  await platform.mailer.account!.savePassword(db, "out of date");
  await platform.mailer.send(MAIL);
  expect(received).toHaveLength(1);
});

test("no password is saved where SMTP_URL names no account", async ({ portal }) => {
  const admin = await portal.admin();
  expect(await statusOf(admin.mailAccount.savePassword({ password: PASSWORD }))).toBe(409);
});
