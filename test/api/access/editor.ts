import type { Access } from "#test/support/access.ts";

export const editor: Access<"editor"> = {};
