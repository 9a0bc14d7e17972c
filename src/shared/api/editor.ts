import * as z from "zod";

import { RECORD_SORTS } from "../reference/sort-columns.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { difference } from "./difference.ts";
import { id, moment, paging, sortedPaging, text } from "./fields.ts";
import { classPatches, contactFields, hasWholePoint, type Investor, investorFields } from "./investor-record.ts";

export interface InvestorRecord extends Investor {
  isArchived: boolean;
  version: number;
}

export const investorRecord = z.custom<InvestorRecord>();

/** An investor as the caller last read it. A call that changes it gets a 409 if it has moved on since. */
export const seenInvestor = z.object({ id, version: z.int() });

export type SeenInvestor = z.infer<typeof seenInvestor>;

const editableFields = investorFields
  .omit({ source: true, externalId: true, lastUpdated: true })
  .extend({
    assetClasses: classPatches,
    contacts: z.array(contactFields.omit({ lastUpdated: true }).extend({ id }).partial()),
  })
  .partial();

/** A field that is left out is kept, and null erases it. `assetClasses` and `contacts` name all that are to stay. */
export const investorEdit = editableFields.check(hasWholePoint);

export type InvestorEdit = z.infer<typeof investorEdit>;

const recordQuery = z.object({
  /** Words of a name or an alias. */
  search: text(LIMITS.keywordLength).default(""),
  isArchived: z.boolean().default(false),
  ...sortedPaging(RECORD_SORTS, "name", "asc"),
});

export type RecordQuery = z.infer<typeof recordQuery>;

export const listedRecord = z.object({
  id,
  name: z.string(),
  type: z.string().nullable(),
  country: z.string(),
  state: z.string().nullable(),
  city: z.string().nullable(),
  aum: z.number().nullable(),
  lastUpdated: moment,
});

export type ListedRecord = z.infer<typeof listedRecord>;

const historyEntry = z.object({
  version: z.int(),
  at: moment,
  action: z.enum(["created", "changed", "checked", "archived", "restored", "merged", "undone"]),
  userName: z.string().nullable(),
  fileName: z.string().nullable(),
  /** The duplicate that a merge took in. */
  mergedName: z.string().nullable(),
  differences: z.array(difference),
});

export type HistoryEntry = z.infer<typeof historyEntry>;

export const editor = {
  list: call("GET", "/api/desk/investors")
    .input(recordQuery)
    .output(z.object({ investors: z.array(listedRecord), total: z.int() })),
  /** The id of a merged duplicate gives the investor that was kept. */
  get: call("GET", "/api/desk/investors/{id}").input(z.object({ id })).output(investorRecord),
  sourceIds: call("GET", "/api/desk/investors/{id}/source-ids")
    .input(z.object({ id }))
    .output(z.object({ sourceIds: z.array(z.object({ source: z.string(), externalId: z.string() })) })),
  /** Newest first. */
  history: call("GET", "/api/desk/investors/{id}/history")
    .input(z.object({ id, ...paging }))
    .output(z.object({ entries: z.array(historyEntry), total: z.int() })),
  create: call("POST", "/api/desk/investors").input(investorEdit).output(investorRecord),
  save: call("PATCH", "/api/desk/investors/{id}")
    .input(editableFields.extend(seenInvestor.shape).check(hasWholePoint))
    .output(investorRecord),
  /** "Checked, no change": only the date of the last update moves. */
  confirm: call("POST", "/api/desk/investors/{id}/checked").input(seenInvestor).output(investorRecord),
  setArchived: call("PUT", "/api/desk/investors/{id}/archived")
    .input(seenInvestor.extend({ isArchived: z.boolean() }))
    .output(investorRecord),
};
