import * as z from "zod";

import { ACCESS_KINDS, TASK_KINDS } from "../reference/guest-requests.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { day, done, id, moment, paging } from "./fields.ts";
import { invitee } from "./fund-access.ts";
import { card, investorSummary } from "./pipeline.ts";

const baseSignal = z.object({ guest: invitee, at: moment });

/** A guest's action that calls for a follow-up. */
const signal = z.discriminatedUnion("kind", [
  baseSignal.extend({
    kind: z.literal("request"),
    requestKind: z.enum([...ACCESS_KINDS, ...TASK_KINDS]),
    message: z.string(),
  }),
  baseSignal.extend({ kind: z.literal("repeatedReading"), documentName: z.string(), readingCount: z.int() }),
]);

const followUp = z.object({
  /** The investor's id, or the guest's id if the guest is not linked to an investor. */
  id,
  investor: investorSummary.nullable(),
  card: card.nullable(),
  isStepDue: z.boolean(),
  /** Newest first. Empty for a user without data room access. */
  signals: z.array(signal),
});

const listing = z.object({
  fundId: id,
  /** The date in the caller's time zone. Defaults to the UTC date. */
  today: day.optional(),
  ...paging,
});

const acknowledgement = z.object({
  fundId: id,
  guestIds: z.array(id).min(1).max(LIMITS.pageSize),
  /** The timestamp of the newest signal that the caller read. Later signals stay on the list. */
  upTo: moment,
});

export type Signal = z.infer<typeof signal>;
export type FollowUp = z.infer<typeof followUp>;
export type FollowUpListing = z.infer<typeof listing>;
export type Acknowledgement = z.infer<typeof acknowledgement>;

const FOLLOW_UPS = "/api/funds/{fundId}/follow-ups";

export const followUps = {
  /** Order: requests, then other signals, both newest first; then due steps, oldest first. */
  list: call("GET", FOLLOW_UPS)
    .input(listing)
    .output(z.object({ followUps: z.array(followUp), total: z.int() })),
  /** Removes the guests' signals from the list, for every user of the client. */
  acknowledgeSignals: call("POST", `${FOLLOW_UPS}/acknowledgements`).input(acknowledgement).output(done),
};
