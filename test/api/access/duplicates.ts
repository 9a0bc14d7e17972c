import type { Access } from "#test/support/access.ts";

export const duplicates: Access<"duplicates"> = {};
