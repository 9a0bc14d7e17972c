import type { Access } from "#test/support/access.ts";

export const fundAccess: Access<"fundAccess"> = {};
