import type { Access } from "#test/support/access.ts";

export const followUps: Access<"followUps"> = { list: "discoveryUser", acknowledgeSignals: "userOfBothAreas" };
