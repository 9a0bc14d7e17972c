import type { Access } from "#test/support/access.ts";

export const pipeline: Access<"pipeline"> = {
  getTotals: "discoveryUser",
  getBoard: "discoveryUser",
  listCardIds: "discoveryUser",
  listCards: "discoveryUser",
  exportCsv: "discoveryUser",
  listInvestorCards: "discoveryUser",
  listOwners: "discoveryUser",
  addCards: "discoveryUser",
  updateCard: "discoveryUser",
  completeStep: "discoveryUser",
  updateCards: "discoveryUser",
  removeCards: "discoveryUser",
  removeHiddenCommitments: "discoveryUser",
};
