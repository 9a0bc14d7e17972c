import type { Access } from "#test/support/access.ts";

export const usage: Access<"usage"> = {};
