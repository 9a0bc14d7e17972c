import type { Access } from "#test/support/access.ts";

export const exports: Access<"exports"> = { investors: "staff" };
