export { useCurrentFund } from "./current-fund.ts";
export { describedFundsQuery, prefetchDescribedFunds, useDescribedFunds } from "./queries.ts";
