// A route's `validateSearch` is part of the entry chunk. These lists are apart from their contracts, so that importing
// one does not add a large schema to that chunk.

export const PROGRESS_SORTS = ["organisation", "name", "invited", "latestActivity"] as const;
export const RECORD_SORTS = ["name", "aum", "lastUpdated"] as const;
export const USER_SORTS = ["name", "email", "lastActiveAt"] as const;
