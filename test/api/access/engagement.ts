import type { Access } from "#test/support/access.ts";

export const engagement: Access<"engagement"> = {};
