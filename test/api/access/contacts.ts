import type { Access } from "#test/support/access.ts";

export const contacts: Access<"contacts"> = {
  list: "staff",
  setVerified: "staff",
  setActioned: "staff",
};
