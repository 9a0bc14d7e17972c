export { absorbInvestor } from "./absorb-investor.ts";
export { rewind } from "./changed-parts.ts";
export { lockDataVersion, readDataVersion } from "./data-version.ts";
export { findByIdentities } from "./find-by-identities.ts";
export { type Identity, identityOf, isSourceKey, keyAsText, partsOfKey } from "./identity.ts";
export { type Candidate, lookUpInvestors } from "./look-up-investors.ts";
export { contactKey, uniteContacts } from "./merge-contacts.ts";
export { type InvestorFinder, type PatchResult, planInvestors, planPatches } from "./plan-investors.ts";
export {
  readChangedFields,
  readChangedInvestors,
  readInvestors,
  readRemovedIds,
  type StoredInvestor,
} from "./read-investors.ts";
export { refuseNamesake } from "./refuse-namesake.ts";
export { readSourceIds, requireRecord, requireUnchanged } from "./require-record.ts";
export { onlyOneMeant, readVisibleInvestor, requireVisibleInvestor } from "./require-visible-investor.ts";
export { hasRevision, readRevisionStamp, type RevisionStamp } from "./revision-stamps.ts";
export { isVisible, type Visibility, visibilityOf, withoutLockedClasses } from "./visibility.ts";
export { storeRevision, writeInvestors, writeInvestorsInTransaction } from "./write-investors.ts";
