import type { Access } from "#test/support/access.ts";

export const imports: Access<"imports"> = {};
