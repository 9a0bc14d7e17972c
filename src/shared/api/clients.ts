import * as z from "zod";

import { ENTITLEMENT_LISTS } from "../reference/entitlements.ts";
import { keysOf } from "../reference/options.ts";
import { USER_SORTS } from "../reference/sort-columns.ts";
import { byList } from "../rules/entitlement-choices.ts";
import { quota } from "../rules/quotas.ts";
import { call } from "./call.ts";
import { done, email, id, moment, name, sortedPaging } from "./fields.ts";

const MANAGERS = "/api/admin/managers";
const CLIENT = `${MANAGERS}/{clientId}`;
const USER = `${CLIENT}/users/{userId}`;

const ofClient = z.object({ clientId: id });
const ofUser = ofClient.extend({ userId: id });

export type UserPath = z.infer<typeof ofUser>;

export const clientName = z.object({ name });

export const clientLimits = z.object({ userLimit: quota, pdfLimit: quota, isActiveMFA: z.boolean() });

const client = clientLimits.extend({ uuid: id, name: z.string(), isProvider: z.boolean(), userCount: z.int() });

export type ClientSummary = z.infer<typeof client>;

/** Only the keys are read. A list that is left out stays as it is. */
const chosenEntitlements = z.strictObject(
  byList((list) => {
    const { label, options } = ENTITLEMENT_LISTS[list];
    const key = z.enum(keysOf(options), `This is not an option of ${label}.`);
    return z.array(z.object({ key })).optional();
  }),
);

export type ChosenEntitlements = z.infer<typeof chosenEntitlements>;

const savedEntitlements = z.object({
  entitlements: z.object(byList(() => z.array(z.object({ key: z.string(), label: z.string() })))),
});

export const person = z.object({ name, email });

const rights = z.object({
  /** 1 for an admin, which only the provider's users can be. */
  role: z.literal([0, 1]),
  profileLimit: z.literal([0, 1, 2]),
  suspend: z.boolean(),
  permitted: z.boolean(),
  canViewDap: z.boolean(),
  canViewDiscovery: z.boolean(),
});

const userChanges = person.extend(rights.shape).partial();

export type UserChanges = z.infer<typeof userChanges>;

const clientUser = rights.extend({
  id,
  uuid: id,
  name: z.string(),
  email: z.string(),
  /** Its client. */
  manager: id,
  /** Whether it has set a password yet. */
  isActive: z.boolean(),
  lastActiveAt: moment.nullable(),
  updatedAt: moment,
});

export type ClientUser = z.infer<typeof clientUser>;

const userListing = ofClient.extend(sortedPaging(USER_SORTS, "name", "asc"));

export type UserListing = z.infer<typeof userListing>;

/** What became of the link that sets a user's first password. With no mail set up, the admin passes it on. */
const welcome = z.discriminatedUnion("delivery", [
  z.object({ delivery: z.enum(["mailed", "failed"]) }),
  z.object({ delivery: z.literal("by-hand"), link: z.string() }),
]);

export type Welcome = z.infer<typeof welcome>;

export const destination = z.object({ newClientUuid: z.uuid("Choose a client.") });

export const clients = {
  list: call("GET", MANAGERS).output(z.object({ managers: z.array(client) })),
  add: call("PUT", MANAGERS)
    .input(clientName)
    .output(z.object({ uuid: id })),
  rename: call("PATCH", CLIENT).input(ofClient.extend(clientName.shape)).output(done),
  remove: call("DELETE", CLIENT).input(ofClient).output(done),
  setLimits: call("PUT", `${CLIENT}/limitation`).input(ofClient.extend(clientLimits.shape)).output(done),

  entitlements: call("GET", `${CLIENT}/entitlements`).input(ofClient).output(savedEntitlements),
  setEntitlements: call("PATCH", `${CLIENT}/entitlements`)
    .input(ofClient.extend({ entitlements: chosenEntitlements }))
    .output(savedEntitlements),
  /** How many investors a selection would reach, of how many in all. Nothing is saved. */
  reach: call("POST", "/api/admin/entitlements/reach")
    .input(z.object({ entitlements: chosenEntitlements }))
    .output(z.object({ reached: z.int(), total: z.int() })),

  users: call("GET", `${CLIENT}/users`)
    .input(userListing)
    .output(z.object({ users: z.array(clientUser), total: z.int() })),
  addUser: call("PUT", `${CLIENT}/users`)
    .input(ofClient.extend(person.shape))
    .output(z.object({ uuid: id, welcome })),
  updateUser: call("PATCH", USER)
    .input(ofUser.extend(userChanges.shape))
    .output(z.object({ welcome: welcome.optional() })),
  moveUser: call("PUT", USER).input(ofUser.extend(destination.shape)).output(done),
  removeUser: call("DELETE", USER).input(ofUser).output(done),
  resendWelcome: call("POST", `${USER}/welcome`).input(ofUser).output(z.object({ welcome })),
};
