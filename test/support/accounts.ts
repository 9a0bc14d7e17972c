import { randomUUID } from "node:crypto";

import { hashNewPassword, storePassword } from "#server/features/auth/public.ts";
import {
  type Client,
  createClient,
  createUser,
  ensureProvider,
  type NewUser,
  type User,
} from "#server/features/clients/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import { ENTITLEMENT_LISTS, type Entitlements } from "#shared/reference/entitlements.ts";

import { openCaller } from "./caller.ts";
import type { Mailbox } from "./mailbox.ts";

export const PASSWORD = randomUUID();
const passwordHash = await hashNewPassword(PASSWORD);

/** Every type and country, in all asset classes. */
export const EVERYTHING: Entitlements = {
  ...Object.fromEntries(
    Object.entries(ENTITLEMENT_LISTS).map(([list, { options }]) => [list, options.map(({ key }) => key)]),
  ),
  assetClass: [],
};

/** Name a `client` to join it. Otherwise the user gets a new one, with `entitlements`. */
type UserOptions = Partial<NewUser> & { client?: Client; entitlements?: Entitlements };

export function accountMakers({ db, settings }: Platform, url: string, mailbox: Mailbox) {
  let count = 0;

  const provider = () => ensureProvider(db, settings.PROVIDER_NAME);
  const client = (options: Partial<Client> = {}) =>
    createClient(db, { name: `Client ${++count}`, entitlements: EVERYTHING, requiresCode: false, ...options });

  /** A user that has `PASSWORD` and has not signed in. */
  async function user({ client: own, entitlements = EVERYTHING, ...fields }: UserOptions = {}) {
    const defaults = { name: `User ${++count}`, email: `user${count}@portal.example` };
    const created = await createUser(db, own ?? (await client({ entitlements })), { ...defaults, ...fields });
    await storePassword(db, created.id, passwordHash);
    return created;
  }

  async function signIn(account: User) {
    const caller = await openCaller(url);
    const credentials = { username: account.email, password: PASSWORD };
    const { mfa } = await caller.auth.signIn(credentials);
    if (mfa) await caller.auth.signIn({ ...credentials, mfa: await mailbox.code(account.email) });
    return { ...caller, user: account };
  }

  const clientUser = async (options?: UserOptions) => signIn(await user(options));
  const staff = async (options?: UserOptions) => clientUser({ ...options, client: await provider() });

  return {
    provider,
    client,
    user,
    signIn,
    clientUser,
    staff,
    admin: (options?: UserOptions) => staff({ ...options, isAdmin: true }),
    stranger: (options?: Parameters<typeof openCaller>[1]) => openCaller(url, options),
  };
}

export type SignedIn = Awaited<ReturnType<ReturnType<typeof accountMakers>["signIn"]>>;
