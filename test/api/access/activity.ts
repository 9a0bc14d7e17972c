import type { Access } from "#test/support/access.ts";

export const activity: Access<"activity"> = {
  track: "user",
};
