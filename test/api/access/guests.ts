import type { Access } from "#test/support/access.ts";

export const guests: Access<"guests"> = {
  requestLink: "anyone",
  getLinkStatus: "anyone",
  redeemLink: "anyone",
  invitingManager: "anyone",
  signOut: "anyone",
  getSession: "anyone",
  me: "guest",
};
