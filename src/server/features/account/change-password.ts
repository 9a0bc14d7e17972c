import {
  enforcePasswordPolicy,
  hashNewPassword,
  holdPassword,
  signOutElsewhere,
  storePassword,
  type UserContext,
  voidPasswordLinks,
} from "#server/features/auth/public.ts";

import { createWrongPasswordError, reauthenticateUser } from "./reauthenticate-user.ts";

/** Whoever knew the old password is shut out: only the caller's own sign-in stays. */
export async function changePassword(context: UserContext, current: string, chosen: string): Promise<void> {
  const { settings, user } = context;
  const currentHash = await reauthenticateUser(context, current);
  await enforcePasswordPolicy(settings, user, chosen);
  const passwordHash = await hashNewPassword(chosen);

  await context.db.transaction(async (db) => {
    if (!(await holdPassword(db, user, currentHash))) throw createWrongPasswordError();
    await storePassword(db, user.id, passwordHash);
    await voidPasswordLinks(db, user.id);
    await signOutElsewhere({ ...context, db }, user.id);
  });
}
