import { createPasswordLink, hasPassword, type UserContext } from "#server/features/auth/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import type { UserPath, Welcome } from "#shared/api/clients.ts";
import { conflict } from "#shared/api/refusal.ts";

import { adminChange, describeUser, lockUser } from "./admin-change.ts";
import type { User } from "./tables.ts";

/** Call it after the commit. The user is saved by then, so a mail failure is an outcome and not an error. */
export async function deliverWelcome({ mailer, settings }: Platform, user: User, link: string): Promise<Welcome> {
  if (!mailer.isSetUp) return { delivery: "by-hand", link };
  try {
    await mailer.send({
      to: user.email,
      subject: `Welcome to ${settings.PROVIDER_NAME}`,
      paragraphs: [
        `Hello ${user.name},`,
        `You have been given an account with ${settings.PROVIDER_NAME}. Choose a password, then log in as ${user.email}.`,
      ],
      link: { label: "Choose a password", url: link },
      footnote: "The link works once, for 7 days. After that, use Forgot Your Password? on the login page.",
    });
    return { delivery: "mailed" };
  } catch {
    return { delivery: "failed" };
  }
}

export async function resendWelcome(context: UserContext, path: UserPath): Promise<Welcome> {
  const { user, link } = await adminChange(context, async (tx, record) => {
    const user = await lockUser(tx, path);
    // The admin may be shown the link, and must not get into an account that is in use.
    if (await hasPassword(tx, user)) throw conflict("This user has a password, and can reset it on the login page.");
    await record(`Made a new password link for ${describeUser(user)} of ${user.client.name}`);
    return { user, link: await createPasswordLink({ ...context, db: tx }, user, "new-user") };
  });
  return deliverWelcome(context, user, link);
}
