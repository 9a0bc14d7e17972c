import type { Access } from "#test/support/access.ts";

export const map: Access<"map"> = {
  bounds: "discoveryUser",
  pins: "discoveryUser",
  investorsAtPin: "discoveryUser",
  nearby: "discoveryUser",
};
