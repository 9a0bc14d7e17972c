import type { Access } from "#test/support/access.ts";

export const clients: Access<"clients"> = {};
