import * as z from "zod";

import { call } from "./call.ts";
import { investorNames } from "./favourites.ts";
import { done, id, moment } from "./fields.ts";
import { notification } from "./notifications.ts";
import { currentPassword, newPassword } from "./passwords.ts";
import { profileVisits } from "./usage.ts";

export const me = z.object({
  id,
  uuid: id,
  email: z.string(),
  name: z.string(),
  /** 1 for an admin, else 0. */
  role: z.literal([0, 1]),
  /** Whether the user belongs to the provider. */
  isStaff: z.boolean(),
  groupUuid: id,
  groupName: z.string(),
  /** Entitled keys. No asset class means all of them; no type or country means none. */
  assetClasses: z.array(z.string()),
  institutionals: z.array(z.string()),
  familyOffices: z.array(z.string()),
  countries: z.array(z.string()),
  permitted: z.boolean(),
  canViewDap: z.boolean(),
  canViewDiscovery: z.boolean(),
  suspend: z.boolean(),
  profileLimit: z.literal([0, 1, 2]),
  /** Sign-in answers `{mfa: true}` in place of the user while it waits for a code. */
  mfa: z.literal(false),
  createdAt: moment,
  updatedAt: moment,
});

export type Me = z.infer<typeof me>;

export const passwordChange = newPassword.safeExtend({ currentPassword });

export const reauthentication = z.object({ currentPassword });

const signIn = z.object({ isCurrent: z.boolean(), startedAt: moment, lastActiveAt: moment });

export const account = {
  me: call("GET", "/api/me").output(
    me.extend({
      notifications: z.array(notification),
      profileVisits,
      favorites: investorNames,
      exclusions: investorNames,
    }),
  ),
  /** `me` without its lists, which can run to thousands of names. */
  details: call("GET", "/api/me/details").output(me),
  changePassword: call("POST", "/api/me/password").input(passwordChange).output(done),
  signIns: call("GET", "/api/me/sign-ins").output(z.object({ signIns: z.array(signIn) })),
  signOutElsewhere: call("POST", "/api/me/sign-ins/revoke-others").input(reauthentication).output(done),
};
