import type { Access } from "#test/support/access.ts";

export const system: Access<"system"> = {
  health: "anyone",
  config: "anyone",
  openApi: "anyone",
  report: "anyone",
};
