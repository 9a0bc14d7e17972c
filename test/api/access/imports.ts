import type { Access } from "#test/support/access.ts";

export const imports: Access<"imports"> = {
  list: "staff",
  upload: "staff",
  get: "staff",
  discard: "staff",
  sheets: "staff",
  chooseTable: "staff",
  columns: "staff",
  chooseReading: "staff",
  check: "staff",
  entries: "staff",
  invalidRows: "staff",
  start: "staff",
  undo: "staff",
};
