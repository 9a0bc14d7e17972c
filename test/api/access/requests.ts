import type { Access } from "#test/support/access.ts";

export const requests: Access<"requests"> = {
  feedback: "discoveryUser",
  upgrade: "discoveryUser",
  update: "discoveryUser",
  subscription: "discoveryUser",
  deepDive: "discoveryUser",
  targetList: "discoveryUser",
  own: "discoveryUser",
  list: "staff",
  get: "staff",
  change: "staff",
  reply: "staff",
};
