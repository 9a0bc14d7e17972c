export { useCurrentFund } from "./current-fund.ts";
export { useDescribedFunds } from "./queries.ts";
