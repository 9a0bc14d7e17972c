import type { Access } from "#test/support/access.ts";

export const search: Access<"search"> = {
  investors: "discoveryUser",
  nodes: "discoveryUser",
  regions: "discoveryUser",
  fit: "discoveryUser",
  suggestions: "discoveryUser",
};
