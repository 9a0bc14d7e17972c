import { staff } from "#server/features/auth/public.ts";

import { compare, requirePair } from "./compare.ts";
import { searchIfOutdated } from "./find-duplicates.ts";
import { listPairs } from "./list-pairs.ts";
import { mergeDuplicate } from "./merge.ts";
import { setDistinct } from "./set-distinct.ts";

export const duplicateRoutes = {
  list: staff.duplicates.list.handler(async ({ input, context }) => ({
    isSearching: await searchIfOutdated(context),
    ...(await listPairs(context.db, input)),
  })),

  setDistinct: staff.duplicates.setDistinct.handler(({ input, context }) => setDistinct(context.db, input)),

  compare: staff.duplicates.compare.handler(async ({ input, context }) =>
    compare(...(await requirePair(context.db, input.keptId, input.duplicateId))),
  ),

  merge: staff.duplicates.merge.handler(({ input, context }) => mergeDuplicate(context, input)),
};
