import { useQuery } from "@tanstack/react-query";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { api } from "#web/lib/api.ts";

export const describedFundsQuery = api.fundTerms.list.queryOptions();

/** The client's funds. Empty while loading, so controls that need a fund appear only once there is one. */
export const useDescribedFunds = (): DescribedFund[] => useQuery(describedFundsQuery).data?.funds ?? [];
