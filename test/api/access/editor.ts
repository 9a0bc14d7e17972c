import type { Access } from "#test/support/access.ts";

export const editor: Access<"editor"> = {
  list: "staff",
  get: "staff",
  sourceIds: "staff",
  history: "staff",
  create: "staff",
  save: "staff",
  confirm: "staff",
  setArchived: "staff",
};
