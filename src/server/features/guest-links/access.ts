import { os } from "@orpc/server";

import { discoveryUser, type UserContext } from "#server/features/auth/public.ts";
import { mayUseDataRoom } from "#server/features/clients/public.ts";
import { forbidden } from "#shared/api/refusal.ts";

/** Requires both discovery and data room access, for calls that expose investors together with guests. */
export const userOfBothAreas = discoveryUser.use(
  os.$context<UserContext>().middleware(({ context, next }) => {
    if (!mayUseDataRoom(context.user)) throw forbidden();
    return next();
  }),
);
