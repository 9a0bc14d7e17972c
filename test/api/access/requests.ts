import type { Access } from "#test/support/access.ts";

export const requests: Access<"requests"> = {};
