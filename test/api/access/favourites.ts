import type { Access } from "#test/support/access.ts";

export const favourites: Access<"favourites"> = {
  marks: "discoveryUser",
  setFavourites: "discoveryUser",
  setExclusions: "discoveryUser",
};
