import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { getErrorCode } from "#server/platform/error-code.ts";
import { mailNotSetUp } from "#server/platform/mail/mailer.ts";
import { conflict, invalidField, unavailable } from "#shared/api/refusal.ts";

/** The mail server is asked first: a wrong password would stop the codes with which admins sign in to mend it. */
export async function saveResearchPassword(context: UserContext, password: string): Promise<void> {
  const { account } = context.mailer;
  if (!account) throw mailNotSetUp();
  if (!account.user) throw conflict("No mail account is named. Ask the portal's operator to add one to SMTP_URL.");

  await account.tryPassword(password).catch((error: unknown) => {
    if (getErrorCode(error) === "EAUTH")
      throw invalidField("password", "The mail server did not accept this password.");
    context.reportError(error, { during: "mail" });
    throw unavailable("The mail server could not be reached, so the password was not saved.");
  });
  await context.db.transaction(async (tx) => {
    await account.savePassword(tx, password);
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", "Changed the research password");
  });
}
