import type { Access } from "#test/support/access.ts";

export const favouriteFolders: Access<"favouriteFolders"> = {
  list: "discoveryUser",
  listShared: "discoveryUser",
  summaries: "discoveryUser",
  create: "discoveryUser",
  update: "discoveryUser",
  remove: "discoveryUser",
  holding: "discoveryUser",
  file: "discoveryUser",
  addInvestors: "discoveryUser",
  removeInvestors: "discoveryUser",
  exportPreview: "discoveryUser",
  exportCsv: "discoveryUser",
  recipients: "staff",
  clientShares: "staff",
  shareToUsers: "staff",
  shareToClients: "staff",
  importCsv: "staff",
};
