import type { Access } from "#test/support/access.ts";

export const fundTerms: Access<"fundTerms"> = { list: "discoveryUser", save: "discoveryUser" };
