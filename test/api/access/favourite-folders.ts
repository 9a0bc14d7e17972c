import type { Access } from "#test/support/access.ts";

export const favouriteFolders: Access<"favouriteFolders"> = {};
