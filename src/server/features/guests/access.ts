import { os } from "@orpc/server";

import { admitUser, anyone, findSignIn } from "#server/features/auth/public.ts";
import { mayUseDataRoom, type User } from "#server/features/clients/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";

import { requireActiveGuest } from "./sign-ins.ts";
import type { Guest } from "./tables.ts";

/** Whoever looks into a data room: one of its manager's users, or a guest. */
export type Reader = { user: User; guest?: undefined } | { guest: Guest; user?: undefined };

export interface GuestContext extends RequestContext {
  guest: Guest;
}

export interface ReaderContext extends RequestContext {
  reader: Reader;
}

async function requireReader(context: RequestContext): Promise<Reader> {
  const { as } = context.request.query as { as?: unknown };
  const signIn = as === "guest" ? undefined : await findSignIn(context);
  return signIn
    ? { user: await admitUser(context, signIn, mayUseDataRoom) }
    : { guest: await requireActiveGuest(context) };
}

const base = os.$context<RequestContext>();

export const guest = anyone.use(
  base.middleware(async ({ context, next }) => next({ context: { guest: await requireActiveGuest(context) } })),
);

/** A data-room user or a guest. In a browser that holds both sign-ins, `?as=guest` picks the guest's. */
export const fundReader = anyone.use(
  base.middleware(async ({ context, next }) => next({ context: { reader: await requireReader(context) } })),
);
