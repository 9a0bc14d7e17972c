export { type FitTerms, requireFitTerms } from "./require-fit-terms.ts";
export { listDescribedFunds } from "./list-described-funds.ts";
