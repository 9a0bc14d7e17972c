import type { Access } from "#test/support/access.ts";

export const savedSearches: Access<"savedSearches"> = {
  list: "discoveryUser",
  create: "discoveryUser",
  update: "discoveryUser",
  remove: "discoveryUser",
  olderList: "discoveryUser",
  olderCreate: "discoveryUser",
  olderUpdate: "discoveryUser",
  olderRemove: "discoveryUser",
  createOwn: "discoveryUser",
  removeOwn: "discoveryUser",
  share: "staff",
  olderShare: "staff",
};
