import type { Access } from "#test/support/access.ts";

export const auth: Access<"auth"> = {
  signIn: "anyone",
  session: "user",
  signOut: "anyone",
  requestPasswordReset: "anyone",
  resetPassword: "anyone",
};
