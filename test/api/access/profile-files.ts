import type { Access } from "#test/support/access.ts";

export const profileFiles: Access<"profileFiles"> = { pdf: "discoveryUser", vCard: "discoveryUser" };
