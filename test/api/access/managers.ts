import type { Access } from "#test/support/access.ts";

export const managers: Access<"managers"> = {};
