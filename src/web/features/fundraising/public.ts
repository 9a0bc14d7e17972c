export { useCurrentFund } from "./current-fund.ts";
export { describedFundsQuery, useDescribedFunds } from "./queries.ts";
