import {
  hashNewPassword,
  holdPassword,
  signOutElsewhere,
  storePassword,
  tryPassword,
  type UserContext,
  voidPasswordLinks,
} from "#server/features/auth/public.ts";
import { invalidField } from "#shared/api/refusal.ts";

const wrongPassword = () => invalidField("currentPassword", "This is not your current password.");

/** Whoever knew the old password is shut out: only the caller's own sign-in stays. */
export async function changePassword(context: UserContext, current: string, chosen: string): Promise<void> {
  const { user } = context;
  const match = await tryPassword(context, user.email, current);
  if (!match) throw wrongPassword();
  const passwordHash = await hashNewPassword(chosen);

  await context.db.transaction(async (db) => {
    if (!(await holdPassword(db, user, match.passwordHash))) throw wrongPassword();
    await storePassword(db, user.id, passwordHash);
    await voidPasswordLinks(db, user.id);
    await signOutElsewhere({ ...context, db }, user.id);
  });
}
