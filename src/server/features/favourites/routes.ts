import { discoveryUser, requireSelf } from "#server/features/auth/public.ts";

import { changeMarks } from "./change-marks.ts";
import { readMarked } from "./read-marks.ts";

const calls = discoveryUser.favourites;

export const favouriteRoutes = {
  marks: calls.marks.handler(async ({ context: { db, user } }) => ({
    favourite: await readMarked(db, user, "favourite", "id"),
    excluded: await readMarked(db, user, "excluded", "id"),
  })),
  setFavourites: calls.setFavourites.handler(async ({ input, context: { db, user } }) => {
    requireSelf(user, input.userId);
    return { favorites: await changeMarks(db, user, "favourite", { ...input, whole: input.favorites }) };
  }),
  setExclusions: calls.setExclusions.handler(async ({ input, context: { db, user } }) => {
    requireSelf(user, input.userId);
    return { excluded: await changeMarks(db, user, "excluded", { ...input, whole: input.excluded }) };
  }),
};
