import type { Access } from "#test/support/access.ts";

export const profileData: Access<"profileData"> = {
  list: "admin",
  csv: "admin",
};
