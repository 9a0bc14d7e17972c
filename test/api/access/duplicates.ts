import type { Access } from "#test/support/access.ts";

export const duplicates: Access<"duplicates"> = {
  list: "staff",
  setDistinct: "staff",
  compare: "staff",
  merge: "staff",
};
