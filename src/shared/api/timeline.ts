import * as z from "zod";

import type { FundEventKind } from "../reference/fund-events.ts";
import { call } from "./call.ts";
import { id, moment, paging } from "./fields.ts";
import { stage } from "./pipeline.ts";

/** `merged` records the card that is dropped when two investors in one pipeline are merged. */
export const CARD_EVENT_KINDS = ["added", "moved", "completed", "removed", "merged"] as const;

/** The fund activity log events that appear in a timeline. */
export const GUEST_EVENT_KINDS = [
  "invited",
  "accepted_terms",
  "viewed",
  "downloaded",
  "requested",
  "approved",
  "declined",
  "revoked",
  "restored",
] as const satisfies FundEventKind[];

export type CardEventKind = (typeof CARD_EVENT_KINDS)[number];
export type GuestEventKind = (typeof GUEST_EVENT_KINDS)[number];

const baseEntry = z.object({ id, at: moment });
const fundEntry = baseEntry.extend({ fundName: z.string() });

const entry = z.discriminatedUnion("source", [
  baseEntry.extend({ source: z.literal("note"), userName: z.string(), content: z.string() }),
  /** `stage`, `amount` and `nextStep` are a snapshot of the card at the time of the event. */
  fundEntry.extend({
    source: z.literal("pipeline"),
    kind: z.enum(CARD_EVENT_KINDS),
    userName: z.string().nullable(),
    stage,
    amount: z.number().nullable(),
    nextStep: z.string(),
  }),
  fundEntry.extend({
    source: z.literal("dataRoom"),
    kind: z.enum(GUEST_EVENT_KINDS),
    /** Null if the guest performed the action. */
    userName: z.string().nullable(),
    guestName: z.string(),
    subject: z.string(),
    detail: z.string(),
    readingMs: z.number(),
  }),
  fundEntry.extend({ source: z.literal("followUp"), userName: z.string(), guestName: z.string() }),
]);

export type TimelineEntry = z.infer<typeof entry>;

export const timeline = {
  /** Newest first. `fundId` excludes other funds' entries. Guest entries require data room access. */
  list: call("GET", "/api/investors/{investorId}/timeline")
    .input(z.object({ investorId: id, fundId: id.optional(), ...paging }))
    .output(z.object({ entries: z.array(entry), hasMore: z.boolean() })),
};
