import * as z from "zod";

import { call } from "./call.ts";
import { difference } from "./difference.ts";
import { investorRecord, listedRecord, seenInvestor } from "./editor.ts";
import { done, id, paging } from "./fields.ts";

export const LIKENESSES = ["name", "legal_suffix", "alias", "web_domain", "city", "country"] as const;

/** A reason to take two investors for one. */
export type Likeness = (typeof LIKENESSES)[number];

export const LIKENESS_LABELS: Record<Likeness, string> = {
  name: "Same name",
  legal_suffix: "Same name but for the legal suffix",
  alias: "Known by the other's name",
  web_domain: "Same web domain",
  city: "Same city",
  country: "Same country",
};

const pairQuery = z.object({
  /** Gives the pairs that were marked "not a duplicate" in place of the open ones. */
  isDistinct: z.boolean().default(false),
  ...paging,
});

export type PairQuery = z.infer<typeof pairQuery>;

const suggestedPair = z.object({ first: listedRecord, second: listedRecord, reasons: z.array(z.enum(LIKENESSES)) });

export type SuggestedPair = z.infer<typeof suggestedPair>;

/** `before` is the kept investor's and `after` the duplicate's. */
const mergeChoice = difference.extend({ isSuggested: z.boolean() });

export type MergeChoice = z.infer<typeof mergeChoice>;

const comparison = z.object({
  kept: investorRecord,
  duplicate: investorRecord,
  choices: z.array(mergeChoice),
  /** How many contacts the merged investor would have. */
  contactCount: z.int(),
});

export type Comparison = z.infer<typeof comparison>;

const mergeOrder = z.object({
  kept: seenInvestor,
  duplicate: seenInvestor,
  /** The paths of the choices that go to the duplicate. Left out, they are the suggested ones, which fill gaps. */
  take: z.array(z.string()).optional(),
});

export type MergeOrder = z.infer<typeof mergeOrder>;

export const duplicates = {
  /** Likeliest first. While `isSearching`, the pairs are those from before the latest changes. */
  list: call("GET", "/api/desk/duplicates")
    .input(pairQuery)
    .output(z.object({ pairs: z.array(suggestedPair), total: z.int(), isSearching: z.boolean() })),
  setDistinct: call("PUT", "/api/desk/duplicates/{firstId}/{secondId}/distinct")
    .input(z.object({ firstId: id, secondId: id, isDistinct: z.boolean() }))
    .output(done),
  compare: call("GET", "/api/desk/duplicates/{keptId}/{duplicateId}")
    .input(z.object({ keptId: id, duplicateId: id }))
    .output(comparison),
  merge: call("POST", "/api/desk/merges").input(mergeOrder).output(done),
};
