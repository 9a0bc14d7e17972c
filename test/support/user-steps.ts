import type { User } from "#server/features/clients/public.ts";

import { PASSWORD } from "./accounts.ts";
import { tokenOf } from "./mailbox.ts";
import type { Portal } from "./portal.ts";

/** A user, as the admin's calls name it. */
export const pathOf = (user: User) => ({ clientId: user.clientId, userId: user.id });

export async function followPasswordLink(portal: Portal, link: string) {
  const { auth } = await portal.stranger();
  return auth.resetPassword({ token: tokenOf(link), password: PASSWORD, password_confirmation: PASSWORD });
}
