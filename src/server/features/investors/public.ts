export { readDataVersion } from "./data-version.ts";
export { identityOf } from "./identity.ts";
export { type Candidate, lookUpInvestors } from "./look-up-investors.ts";
export { type PatchResult, planInvestors } from "./plan-investors.ts";
export { readChangedInvestors, readInvestors, type StoredInvestor } from "./read-investors.ts";
export { onlyOneMeant, requireVisibleInvestor } from "./require-visible-investor.ts";
export { isVisible, type Visibility, visibilityOf, withoutLockedClasses } from "./visibility.ts";
export { writeInvestors } from "./write-investors.ts";
