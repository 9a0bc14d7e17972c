import type { Access } from "#test/support/access.ts";

export const map: Access<"map"> = {};
