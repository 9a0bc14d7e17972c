import type { Access } from "#test/support/access.ts";

export const notifications: Access<"notifications"> = { list: "user", readAll: "user" };
