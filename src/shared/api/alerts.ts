import * as z from "zod";

import { ASSET_CLASS_KEYS } from "../reference/asset-classes.ts";
import { ALERT_EVENT_KINDS } from "../rules/alert-events.ts";
import { call } from "./call.ts";
import { day, done, id, moment, paging } from "./fields.ts";
import { LIST_KINDS } from "./lists.ts";
import { listedInvestor } from "./search.ts";

/** With a token appended, a GET serves the confirmation page and a POST unsubscribes (RFC 8058). */
export const UNSUBSCRIBE_PATH = "/unsubscribe";

const followedList = z.object({ id, kind: z.enum(LIST_KINDS), name: z.string() });

const follow = z.object({
  list: followedList,
  /** Whether the list's alerts are also in the daily digest mail. */
  byMail: z.boolean(),
  latestAlert: z.object({ id, createdAt: moment }).nullable(),
});

export type Follow = z.infer<typeof follow>;

const alertEvent = z.object({
  kind: z.enum(ALERT_EVENT_KINDS),
  assetClass: z.enum(ASSET_CLASS_KEYS).nullable(),
  closes: day.nullable(),
});

const alert = z.object({
  list: followedList,
  createdAt: moment,
  /** The preceding alert of the same list. */
  previousId: id.nullable(),
  /** The event counts as a sentence. */
  summary: z.string(),
  /** One page, by AUM descending. */
  investors: z.array(listedInvestor.extend({ events: z.array(alertEvent) })),
  total: z.int(),
});

export type Alert = z.infer<typeof alert>;

/** `since` is the id of an earlier alert of the same list. The response then combines all alerts from it to `id`. */
const alertRequest = z.object({ id, since: id.optional(), ...paging });

export type AlertRequest = z.infer<typeof alertRequest>;

const unsubscribeRequest = z.object({ token: z.string() });

export const alerts = {
  listFollows: call("GET", "/api/follows").output(z.object({ follows: z.array(follow) })),
  /** Follows a saved search or favourite folder, or updates `byMail` of an existing follow. */
  follow: call("PUT", "/api/follows/{listId}")
    .input(z.object({ listId: id, byMail: z.boolean().default(false) }))
    .output(done),
  unfollow: call("DELETE", "/api/follows/{listId}")
    .input(z.object({ listId: id }))
    .output(done),
  get: call("GET", "/api/alerts/{id}").input(alertRequest).output(alert),
  /** Turns off the daily digest of the user that `token` was mailed to. */
  unsubscribe: call("POST", "/api/unsubscribe/{token}").input(unsubscribeRequest).output(done),
  /** The same for mail clients, which post a form without cookies or a CSRF token. */
  unsubscribeOneClick: call("POST", `${UNSUBSCRIBE_PATH}/{token}`).input(unsubscribeRequest).output(done),
};
