import type { Access } from "#test/support/access.ts";

export const activity: Access<"activity"> = {
  track: "user",
  list: "staff",
  chart: "staff",
  csv: "staff",
};
