import { tryPassword, type UserContext } from "#server/features/auth/public.ts";
import { invalidField } from "#shared/api/refusal.ts";

export const createWrongPasswordError = () => invalidField("currentPassword", "This is not your current password.");

/** Verifies the signed-in user's `currentPassword` within the sign-in rate limits. Returns the stored hash. */
export async function reauthenticateUser(context: UserContext, currentPassword: string): Promise<string> {
  const match = await tryPassword(context, context.user.email, currentPassword);
  if (!match) throw createWrongPasswordError();
  return match.passwordHash;
}
