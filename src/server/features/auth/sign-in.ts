import { recordActivity } from "#server/features/activity/public.ts";
import type { User } from "#server/features/clients/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { notSignedIn } from "#shared/api/refusal.ts";

import { mailCode, needsCode, spendCode } from "./codes.ts";
import { rememberBrowser, tryPassword } from "./password-tries.ts";
import { holdPassword } from "./passwords.ts";
import { endCallersSignIn, findSignIn, startSignIn } from "./sign-ins.ts";

const wrongPassword = () =>
  notSignedIn(
    "The email address and/or password are incorrect. To reset your password please use the Forgot Your Password? link.",
  );

const suspended = ({ settings }: RequestContext) =>
  notSignedIn(
    `Your account has been temporarily suspended. For assistance contact ${settings.SUPPORT_EMAIL ?? settings.PROVIDER_NAME}`,
    { suspend: true },
  );

/** The request log alone cannot tell a wrong password from a wrong code, or a mailed code from a completed sign-in. */
function logSignInStep({ request }: RequestContext, user: User, message: string): void {
  request.log.info({ accountId: user.id }, message);
}

export async function signIn(
  context: RequestContext,
  { email, password, code }: { email: string; password: string; code?: string | null },
): Promise<User | "code-mailed"> {
  const match = await tryPassword(context, email, password);
  if (!match) throw wrongPassword();
  const { user, passwordHash } = match;
  logSignInStep(context, user, "password accepted");
  if (user.isSuspended) throw suspended(context);

  if (needsCode(context, user)) {
    if (!code) return mailCode(context, user).then(() => "code-mailed");
    await spendCode(context, user, code);
  }

  await context.db.transaction(async (db) => {
    // A reset since the check above has signed the user out everywhere, and this sign-in must not outlive it.
    if (!(await holdPassword(db, user, passwordHash))) throw wrongPassword();
    await startSignIn({ ...context, db }, user);
    await recordActivity({ ...context, db, user }, "LOGIN");
  });
  rememberBrowser(context, user);
  logSignInStep(context, user, "signed in");
  return user;
}

export async function signOut(context: RequestContext): Promise<void> {
  const ended = await findSignIn(context);
  await endCallersSignIn(context);
  if (ended) await recordActivity({ ...context, user: ended.user }, "LOGOUT");
}
