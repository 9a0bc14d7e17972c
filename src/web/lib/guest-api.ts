import { createTanstackQueryUtils } from "@orpc/tanstack-query";

import { createApiClient } from "#shared/api/client.ts";
import { contract } from "#shared/api/contract.ts";

import { antiForgeryHeader } from "./api.ts";

/** Picks the guest's sign-in in a browser that holds a user's too. */
export const AS_GUEST = { as: "guest" };

export const asGuest = (link: string): string => `${link}?${new URLSearchParams(AS_GUEST)}`;

const client = createApiClient(contract, {
  url: asGuest(location.origin),
  headers: antiForgeryHeader,
  // The last report of a reading leaves as the tab closes.
  fetch: (request, init, _, path) =>
    fetch(request, { ...init, keepalive: path.join(".") === "engagement.reportReading" }),
});

/** The investor portal's `api`. Its answers are cached apart from a user's. */
export const guestApi = createTanstackQueryUtils(client, { path: ["guest"] });
