import type { Access } from "#test/support/access.ts";

export const map: Access<"map"> = {
  city: "discoveryUser",
  citySuggestions: "discoveryUser",
  bounds: "discoveryUser",
  pins: "discoveryUser",
  investorsAtPin: "discoveryUser",
  nearby: "discoveryUser",
};
