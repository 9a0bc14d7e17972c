export { type PipelineContext, requireClientFund } from "./context.ts";
export { findCards } from "./find-cards.ts";
export { mergeCards } from "./merge-cards.ts";
export { readFundCards, toInvestorSummary } from "./read-cards.ts";
export { sortCards } from "./sort-cards.ts";
