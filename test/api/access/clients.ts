import type { Access } from "#test/support/access.ts";

export const clients: Access<"clients"> = {
  list: "admin",
  add: "admin",
  rename: "admin",
  remove: "admin",
  setLimits: "admin",
  entitlements: "admin",
  setEntitlements: "admin",
  reach: "admin",
  users: "admin",
  addUser: "admin",
  updateUser: "admin",
  moveUser: "admin",
  removeUser: "admin",
  resendWelcome: "admin",
};
