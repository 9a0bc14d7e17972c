import type { Access } from "#test/support/access.ts";

export const notes: Access<"notes"> = { list: "discoveryUser", add: "discoveryUser", remove: "discoveryUser" };
