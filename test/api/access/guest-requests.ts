import type { Access } from "#test/support/access.ts";

export const guestRequests: Access<"guestRequests"> = {};
