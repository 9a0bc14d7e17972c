import { createContext, use } from "react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";

export const CurrentFundContext = createContext<DescribedFund | undefined>(undefined);

/** The fund of the enclosing `/funds/$fundId` route. */
export function useCurrentFund(): DescribedFund {
  const fund = use(CurrentFundContext);
  if (!fund) throw new Error("useCurrentFund must be called inside FundLayout.");
  return fund;
}
