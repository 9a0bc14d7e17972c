import type { Access } from "#test/support/access.ts";

export const guests: Access<"guests"> = {
  requestLink: "anyone",
  redeemLink: "anyone",
  invitingManager: "anyone",
  signOut: "anyone",
  me: "guest",
};
