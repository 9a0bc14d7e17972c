import { guestApi } from "#web/lib/guest-api.ts";
import { refreshQueries } from "#web/lib/query-client.ts";

/** Loads again what the guest may see, so that a page follows what the manager has changed or taken back. */
export const recheckAccess = (): Promise<void> => refreshQueries(guestApi.key());
