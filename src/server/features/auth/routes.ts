import { presentUser } from "#server/features/account/public.ts";

import { anyone } from "./access.ts";
import { resetPassword } from "./password-links.ts";
import { requestReset } from "./request-reset.ts";
import { signIn, signOut } from "./sign-in.ts";
import { requireSignIn } from "./sign-ins.ts";

export const authRoutes = {
  signIn: anyone.auth.signIn.handler(async ({ input, context }) => {
    const outcome = await signIn(context, { email: input.username, password: input.password, code: input.mfa });
    return outcome === "code-mailed" ? { mfa: true } : presentUser(outcome);
  }),
  // Not built from `user`, which would count the poll as activity and keep an idle tab signed in.
  session: anyone.auth.session.handler(async ({ context }) => ({
    user: { id: (await requireSignIn(context)).userId },
  })),
  signOut: anyone.auth.signOut.handler(({ context }) => signOut(context)),
  requestPasswordReset: anyone.auth.requestPasswordReset.handler(({ input, context }) =>
    requestReset(context, input.email),
  ),
  resetPassword: anyone.auth.resetPassword.handler(({ input, context }) =>
    resetPassword(context, input.token, input.password),
  ),
};
