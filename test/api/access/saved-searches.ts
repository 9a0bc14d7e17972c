import type { Access } from "#test/support/access.ts";

export const savedSearches: Access<"savedSearches"> = {};
