import * as z from "zod";

import { formatCount } from "../rules/amounts.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { id, name } from "./fields.ts";

const idsOrNames = z
  .array(name)
  .max(LIMITS.listedInvestors, `Send at most ${formatCount(LIMITS.listedInvestors)} investors at once.`)
  .optional();

/** Unlike a whole list, `add` and `remove` cannot undo what another browser tab did. */
const change = z.object({ userId: id, add: idsOrNames, remove: idsOrNames });

export const investorNames = z.array(z.string());

export const favourites = {
  marks: call("GET", "/api/me/marks").output(z.object({ favourite: z.array(id), excluded: z.array(id) })),
  setFavourites: call("PUT", "/api/users/{userId}")
    .input(change.extend({ favorites: idsOrNames }))
    .output(z.object({ favorites: investorNames })),
  setExclusions: call("PUT", "/api/users/{userId}/exclude")
    .input(change.extend({ excluded: idsOrNames }))
    .output(z.object({ excluded: investorNames })),
};
