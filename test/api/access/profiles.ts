import type { Access } from "#test/support/access.ts";

export const profiles: Access<"profiles"> = { get: "discoveryUser" };
