export { findDuplicates } from "./find-duplicates.ts";
export { findLookalikes } from "./find-lookalikes.ts";
export { FOLLOWERS } from "./followers.ts";
export { followStragglers } from "./merge.ts";
