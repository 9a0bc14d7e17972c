import * as z from "zod";

import { ASSET_CLASS_KEYS } from "../reference/asset-classes.ts";
import { REQUEST_KIND_KEYS, REQUEST_STATE_KEYS } from "../reference/requests.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { done, id, longText, moment, name, paging, sortedPaging, text } from "./fields.ts";

const kind = z.enum(REQUEST_KIND_KEYS);
const state = z.enum(REQUEST_STATE_KEYS);
const named = z.object({ id, name: z.string() });

export const requestText = z.object({ content: longText.min(1, "Enter a message.") });

const aboutInvestor = z.object({ uuid: name });
const textAboutInvestor = aboutInvestor.extend(requestText.shape);

const queuedRequest = z.object({
  id,
  kind,
  state,
  /** What feedback is about, or the asset class of a subscription. */
  topic: z.string(),
  content: z.string(),
  investor: named.nullable(),
  client: named,
  /** As they were at the time of asking. */
  asker: z.object({ name: z.string(), email: z.string() }),
  owner: named.nullable(),
  createdAt: moment,
});

export type QueuedRequest = z.infer<typeof queuedRequest>;

const wholeRequest = queuedRequest.extend({
  replies: z.array(
    z.object({
      id,
      authorName: z.string(),
      content: z.string(),
      favouriteFolderName: z.string().nullable(),
      createdAt: moment,
    }),
  ),
  /** Those who may own it. */
  staff: z.array(named),
});

export type WholeRequest = z.infer<typeof wholeRequest>;

/** What its asker sees of a request. */
const ownRequest = wholeRequest.omit({ client: true, asker: true, owner: true, staff: true });

export type OwnRequest = z.infer<typeof ownRequest>;

export const QUEUE_SORTS = ["createdAt", "client"] as const;

export const queueFilters = z.object({
  /** `open` is new or in progress. */
  state: z.enum(["open", "closed", "all"]).default("open"),
  kind: kind.optional(),
  owner: z.enum(["me", "nobody"]).optional(),
  /** Part of the text, or of the name of the investor, the client or the asker. */
  search: text(LIMITS.keywordLength).default(""),
});

const queueQuery = queueFilters.extend(sortedPaging(QUEUE_SORTS, "createdAt", "desc"));

export type QueueQuery = z.infer<typeof queueQuery>;

export const requestChange = z.object({ requestId: id, state: state.optional(), ownerId: id.nullable().optional() });

export type RequestChange = z.infer<typeof requestChange>;

export const newReply = z.object({
  content: longText.min(1, "Enter a reply."),
  /** A published provider folder, which the reply shares to the asker's client. */
  favouriteFolderId: id.nullable().default(null),
});

export type NewReply = z.infer<typeof newReply>;

export const requests = {
  feedback: call("POST", "/api/investors/{uuid}/feedback")
    .input(textAboutInvestor.extend({ topic: text(LIMITS.nameLength).default("") }))
    .output(done),
  upgrade: call("POST", "/api/investors/requestAccountUpgrade").output(done),
  update: call("POST", "/api/investors/{uuid}/requestUpdate").input(textAboutInvestor).output(done),
  subscription: call("POST", "/api/investors/{uuid}/subscriptionRequest")
    .input(aboutInvestor.extend({ assetClass: z.enum(ASSET_CLASS_KEYS).optional() }))
    .output(done),
  deepDive: call("POST", "/api/investors/{uuid}/requestDeepDive").input(aboutInvestor).output(done),
  targetList: call("POST", "/api/investors/{uuid}/requestCampaignTargetList").input(textAboutInvestor).output(done),
  own: call("GET", "/api/me/requests")
    .input(z.object(paging))
    .output(z.object({ requests: z.array(ownRequest), total: z.int() })),

  /** A row has only the start of its `content`. */
  list: call("GET", "/api/requests")
    .input(queueQuery)
    .output(z.object({ requests: z.array(queuedRequest), total: z.int() })),
  get: call("GET", "/api/requests/{requestId}")
    .input(z.object({ requestId: id }))
    .output(wholeRequest),
  change: call("PATCH", "/api/requests/{requestId}").input(requestChange).output(done),
  /** Notifies the asker, and closes the request. */
  reply: call("POST", "/api/requests/{requestId}/replies")
    .input(newReply.extend({ requestId: id }))
    .output(done),
};
