export { findDuplicates } from "./find-duplicates.ts";
export { findStoredLookalikes } from "./find-stored-lookalikes.ts";
export { FOLLOWERS } from "./followers.ts";
export { followStragglers } from "./merge.ts";
