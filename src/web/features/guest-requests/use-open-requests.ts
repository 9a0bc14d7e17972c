import { useQuery } from "@tanstack/react-query";

import { MINUTE } from "#shared/rules/dates.ts";
import { useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";

/** Requests arrive while a page is open. */
export const KEPT_FRESH = { staleTime: 0, refetchInterval: MINUTE };

export function useOpenRequestCount(): number | undefined {
  const input = { ...useManagerPath(), limit: 0 };
  return useQuery(api.guestRequests.inbox.queryOptions({ input, ...KEPT_FRESH })).data?.total;
}
