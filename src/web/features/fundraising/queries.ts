import { useQuery } from "@tanstack/react-query";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";

export const describedFundsQuery = api.fundTerms.list.queryOptions();

/** The client's funds. Empty while loading, and for a user without discovery access. */
export function useDescribedFunds(): DescribedFund[] {
  const { canViewDiscovery } = useUser();
  return useQuery({ ...describedFundsQuery, enabled: canViewDiscovery }).data?.funds ?? [];
}
