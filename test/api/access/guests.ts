import type { Access } from "#test/support/access.ts";

export const guests: Access<"guests"> = {};
