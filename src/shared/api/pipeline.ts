import * as z from "zod";

import { STAGES } from "../reference/stages.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { selection } from "./favourite-folders.ts";
import { day, done, download, id, moment, paging, sortedPaging, text } from "./fields.ts";
import { terms } from "./fund-terms.ts";

export const stage = z.enum(STAGES);

export const cardFields = z.object({
  stage,
  ownerId: id.nullable(),
  /** The expected or committed allocation, in millions of US dollars. */
  amount: terms.shape.target.unwrap(),
  nextStep: text(LIMITS.nameLength),
  dueOn: day.nullable(),
});

export const investorSummary = z.object({
  id,
  name: z.string(),
  typeLabel: z.string().nullable(),
  location: z.string(),
  aum: z.number().nullable(),
});

/** One investor's entry in one fund's pipeline. */
export const card = cardFields.extend({
  fundId: id,
  investor: investorSummary,
  ownerName: z.string().nullable(),
  /** When the card entered its current stage. */
  movedAt: moment,
  /** The name of the last user to modify the card. */
  updatedBy: z.string(),
  /** The latest activity of a linked guest in the fund's data room. Null for a user without data room access. */
  lastActiveAt: moment.nullable(),
});

export const ownerFilter = z.union([id, z.literal("none")]);

export const CARD_SORTS = ["name", "stage", "owner", "amount", "dueOn", "movedAt"] as const;

const fundParams = z.object({ fundId: id });
const cardParams = fundParams.extend({ investorId: id });

const cardFilter = fundParams.extend({
  /** Matches the investor's name or aliases. */
  search: text(LIMITS.keywordLength).optional(),
  owner: ownerFilter.optional(),
  stage: stage.optional(),
});

const cardListing = cardFilter.extend(sortedPaging(CARD_SORTS, "movedAt", "desc"));

/** `limit` applies to each column. */
const boardQuery = cardFilter.omit({ stage: true }).extend({ limit: paging.limit });

const cardUpdate = cardParams
  .extend({
    changes: cardFields.partial(),
    /** The values that the caller last read. If any differs from the stored value, the response is 409. */
    expected: cardFields.partial(),
  })
  .refine(
    ({ changes, expected }) => Object.keys(changes).every((field) => field in expected),
    "Each field in `changes` needs its previous value in `expected`.",
  );

const stepCompletion = cardParams.extend({ expected: cardFields.pick({ nextStep: true, dueOn: true }) });

const investorIdsByStage = z.partialRecord(stage, z.array(id).max(LIMITS.listedInvestors));

/** If any card is no longer in the stage that it is listed under, the response is 409 and nothing changes. */
const cardBatch = fundParams.extend({ investorIdsByStage });

const batchUpdate = cardBatch.extend({ changes: cardFields.pick({ stage: true, ownerId: true }).partial() });

const stageTotal = z.object({ stage, count: z.int(), amount: z.number() });
const boardColumn = stageTotal.extend({ cards: z.array(card) });

const pipelineSummary = z.object({
  stages: z.array(stageTotal),
  /** The part of the Committed total whose investors are archived or outside the caller's entitlements. */
  hiddenCommitments: stageTotal.omit({ stage: true }),
});

/** If the number of hidden commitments is not `expectedCount`, the response is 409 and nothing changes. */
const hiddenCommitmentRemoval = fundParams.extend({ expectedCount: z.int() });

export type CardFields = z.infer<typeof cardFields>;
export type InvestorSummary = z.infer<typeof investorSummary>;
export type PipelineCard = z.infer<typeof card>;
export type CardFilter = z.infer<typeof cardFilter>;
export type CardSort = (typeof CARD_SORTS)[number];
export type CardListing = z.infer<typeof cardListing>;
export type BoardQuery = z.infer<typeof boardQuery>;
export type CardUpdate = z.infer<typeof cardUpdate>;
export type StepCompletion = z.infer<typeof stepCompletion>;
export type InvestorIdsByStage = z.infer<typeof investorIdsByStage>;
export type CardBatch = z.infer<typeof cardBatch>;
export type BatchUpdate = z.infer<typeof batchUpdate>;
export type StageTotal = z.infer<typeof stageTotal>;
export type BoardColumn = z.infer<typeof boardColumn>;
export type PipelineSummary = z.infer<typeof pipelineSummary>;
export type HiddenCommitmentRemoval = z.infer<typeof hiddenCommitmentRemoval>;

const PIPELINE = "/api/funds/{fundId}/pipeline";

export const getPipelineCsvPath = (fundId: string): string => `${PIPELINE.replace("{fundId}", fundId)}/csv`;

export const pipeline = {
  getTotals: call("GET", `${PIPELINE}/totals`).input(fundParams).output(pipelineSummary),
  /** One column per stage, most recently moved card first. */
  getBoard: call("GET", `${PIPELINE}/board`)
    .input(boardQuery)
    .output(z.object({ columns: z.array(boardColumn) })),
  listCards: call("GET", `${PIPELINE}/cards`)
    .input(cardListing)
    .output(z.object({ cards: z.array(card), total: z.int(), amount: z.number() })),
  /** Every matching card, in the form that `updateCards` and `removeCards` take. */
  listCardIds: call("GET", `${PIPELINE}/card-ids`).input(cardFilter).output(z.object({ investorIdsByStage })),
  exportCsv: call("GET", `${PIPELINE}/csv`)
    .input(cardListing.omit({ offset: true, limit: true }))
    .output(download),
  /** The investor's cards in all funds of the caller's client. */
  listInvestorCards: call("GET", "/api/investors/{investorId}/pipeline-cards")
    .input(z.object({ investorId: id }))
    .output(z.object({ cards: z.array(card) })),
  /** The users that a card can be assigned to. */
  listOwners: call("GET", "/api/pipeline/owners").output(
    z.object({ owners: z.array(z.object({ id, name: z.string() })) }),
  ),

  /** The caller owns the new cards. Existing cards are not modified. */
  addCards: call("POST", `${PIPELINE}/cards`)
    .input(fundParams.extend({ investors: selection, stage: stage.default("target") }))
    .output(z.object({ addedCount: z.int(), existingCount: z.int() })),
  updateCard: call("PATCH", `${PIPELINE}/cards/{investorId}`).input(cardUpdate).output(done),
  /** Records the next step in the timeline, then clears it and its due date. */
  completeStep: call("POST", `${PIPELINE}/cards/{investorId}/complete-step`).input(stepCompletion).output(done),
  updateCards: call("PATCH", `${PIPELINE}/cards`).input(batchUpdate).output(done),
  removeCards: call("POST", `${PIPELINE}/remove-cards`).input(cardBatch).output(done),
  removeHiddenCommitments: call("POST", `${PIPELINE}/remove-hidden-commitments`)
    .input(hiddenCommitmentRemoval)
    .output(done),
};
