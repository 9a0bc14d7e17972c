import type { Access } from "#test/support/access.ts";

export const timeline: Access<"timeline"> = { list: "discoveryUser" };
