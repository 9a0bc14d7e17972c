import { os } from "@orpc/server";

import { user, type UserContext } from "#server/features/auth/public.ts";
import { mayDiscover, mayUseDataRoom } from "#server/features/clients/public.ts";
import { forbidden } from "#shared/api/refusal.ts";

/** Discovery and the data room share their funds, so either is enough to create, rename or delete one. */
export const userOfEitherArea = user.use(
  os.$context<UserContext>().middleware(({ context, next }) => {
    if (!mayDiscover(context.user) && !mayUseDataRoom(context.user)) throw forbidden();
    return next();
  }),
);
