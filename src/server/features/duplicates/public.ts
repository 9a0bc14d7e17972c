export { findDuplicates } from "./find-duplicates.ts";
export { findStoredLookalikes } from "./find-stored-lookalikes.ts";
export { followStragglers } from "./merge.ts";
