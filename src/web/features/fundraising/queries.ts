import { useQuery } from "@tanstack/react-query";
import { noop } from "es-toolkit";

import type { Me } from "#shared/api/account.ts";
import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";
import { queryClient } from "#web/lib/query-client.ts";

export const describedFundsQuery = api.fundTerms.list.queryOptions();

/** Fills the cache of `useDescribedFunds`. Never rejects, as pages that need the funds render their own error state. */
export async function prefetchDescribedFunds(user: Me): Promise<void> {
  if (user.canViewDiscovery) await queryClient.query(describedFundsQuery).catch(noop);
}

/** The client's funds. Empty if their request has failed, and for a user without discovery access. */
export function useDescribedFunds(): DescribedFund[] {
  const { canViewDiscovery } = useUser();
  return useQuery({ ...describedFundsQuery, enabled: canViewDiscovery }).data?.funds ?? [];
}
