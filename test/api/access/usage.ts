import type { Access } from "#test/support/access.ts";

export const usage: Access<"usage"> = {
  ownVisits: "discoveryUser",
  visitCounts: "admin",
  resetVisits: "admin",
  pdfAllowance: "discoveryUser",
  pdfCounts: "admin",
  resetPdfs: "admin",
  configs: "admin",
  saveConfigs: "admin",
};
