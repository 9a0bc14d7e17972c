import { implement, os } from "@orpc/server";

import { isAdmin, isStaff, mayDiscover, mayUseDataRoom, type User } from "#server/features/clients/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { contract } from "#shared/api/contract.ts";
import { forbidden, notFound } from "#shared/api/refusal.ts";

import { markActive, requireSignIn, type SignIn } from "./sign-ins.ts";

// Every route starts from one of these builders, so none can exist without a rule for who may call it.

export interface UserContext extends RequestContext {
  user: User;
}

export const anyone = implement(contract).$context<RequestContext>();

type Rule = (user: User) => boolean;

export async function admitUser(context: RequestContext, signIn: SignIn, isAllowed: Rule): Promise<User> {
  if (!isAllowed(signIn.user)) throw forbidden();
  await markActive(context, signIn);
  return signIn.user;
}

const signedInWho = (isAllowed: Rule) =>
  anyone.use(
    os.$context<RequestContext>().middleware(async ({ context, next }) => {
      const signIn = await requireSignIn(context);
      return next({ context: { user: await admitUser(context, signIn, isAllowed) } });
    }),
  );

export const user = signedInWho(() => true);
export const discoveryUser = signedInWho(mayDiscover);
export const dataRoomUser = signedInWho(mayUseDataRoom);
export const staff = signedInWho(isStaff);
export const admin = signedInWho(isAdmin);

/** For calls that have the caller's own id in their path. */
export function requireSelf(caller: User, userId: string): void {
  if (userId !== caller.id) throw notFound("user");
}
