import type { Access } from "#test/support/access.ts";

export const documents: Access<"documents"> = {};
