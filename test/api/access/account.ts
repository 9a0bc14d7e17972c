import type { Access } from "#test/support/access.ts";

export const account: Access<"account"> = {
  me: "user",
  details: "user",
  changePassword: "user",
  signIns: "user",
  signOutElsewhere: "user",
};
