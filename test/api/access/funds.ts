import type { Access } from "#test/support/access.ts";

export const funds: Access<"funds"> = {};
