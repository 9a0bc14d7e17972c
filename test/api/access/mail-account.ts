import type { Access } from "#test/support/access.ts";

export const mailAccount: Access<"mailAccount"> = {
  configItems: "admin",
  savePassword: "admin",
};
