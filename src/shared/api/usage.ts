import * as z from "zod";

import { VISIT_PERIODS } from "../reference/visit-limits.ts";
import { LIMITS } from "../rules/limits.ts";
import { quota } from "../rules/quotas.ts";
import { call } from "./call.ts";
import { day, done, id, moment, sortedPaging, text } from "./fields.ts";

const period = z.enum(VISIT_PERIODS);

/** The investors that a user opened last, newest first. `id` is the investor's. */
export const profileVisits = z.array(z.object({ id, firm_name: z.string(), place: z.string(), visitedAt: moment }));

export type ProfileVisit = z.infer<typeof profileVisits>[number];

const allowance = z.object({ period, limit: z.int(), count: z.int(), resetsAt: moment });

export type Allowance = z.infer<typeof allowance>;

export const limitationConfigs = z.object({
  lowDailyProfileVisitCount: quota,
  lowMonthlyProfileVisitCount: quota,
  highDailyProfileVisitCount: quota,
  highMonthlyProfileVisitCount: quota,
});

export type LimitationConfigs = z.infer<typeof limitationConfigs>;

/** The day or month that holds `date`, which is today unless given. */
const chosenPeriod = { filterType: period.default("daily"), date: day.optional() };

/** `share` is the count's share of the limit. */
export const VISIT_COUNT_SORTS = ["client", "name", "email", "profileLimit", "count", "share"] as const;

const visitCountQuery = z.object({
  ...chosenPeriod,
  /** Part of a user's name or address, or of its client's name. */
  search: text(LIMITS.keywordLength).default(""),
  ...sortedPaging(VISIT_COUNT_SORTS, "count", "desc"),
});

export type VisitCountQuery = z.infer<typeof visitCountQuery>;

const profileLimitation = z.object({
  /** The user's. */
  id,
  client: z.string(),
  name: z.string(),
  email: z.string(),
  profileLimit: z.literal([0, 1, 2]),
  /** What the user's level allows in the period. 0 is no limit. */
  limit: z.int(),
  count: z.int(),
  /** Like `count`, but with the visits from before a reset. */
  opened: z.int(),
});

export type ProfileLimitation = z.infer<typeof profileLimitation>;

const pdfAllowance = z.object({
  canDownload: z.boolean(),
  /** What the client may download in a month. 0 is no limit. */
  limit: z.int(),
  count: z.int(),
});

export type PdfAllowance = z.infer<typeof pdfAllowance>;

export const PDF_COUNT_SORTS = ["client", "count", "share"] as const;

const pdfCountQuery = z.object({
  date: chosenPeriod.date,
  /** Part of a client's name. */
  search: text(LIMITS.keywordLength).default(""),
  ...sortedPaging(PDF_COUNT_SORTS, "count", "desc"),
});

export type PdfCountQuery = z.infer<typeof pdfCountQuery>;

const pdfLimitation = z.object({
  /** The client's. */
  id,
  client: z.string(),
  /** Of the user who downloaded last, while it is at the client. */
  name: z.string().nullable(),
  email: z.string().nullable(),
  pdfLimit: z.int(),
  count: z.int(),
  /** Like `count`, but with the downloads from before a reset. */
  downloaded: z.int(),
});

export type PdfLimitation = z.infer<typeof pdfLimitation>;

export const usage = {
  /** `allowances` has an entry for each period in which the caller is limited. */
  ownVisits: call("GET", "/api/me/profile-visits").output(z.object({ profileVisits, allowances: z.array(allowance) })),
  visitCounts: call("GET", "/api/admin/limitations/profile")
    .input(visitCountQuery)
    .output(z.object({ profileLimitations: z.array(profileLimitation), total: z.int() })),
  resetVisits: call("PUT", "/api/admin/limitations/profile/{userId}/reset")
    // The period comes in the query string, which a PUT otherwise does not read.
    .route({ inputStructure: "detailed" })
    .input(z.object({ params: z.object({ userId: id }), query: z.object(chosenPeriod) }))
    .output(done),
  pdfAllowance: call("POST", "/api/investors/limitations/pdf/client").output(pdfAllowance),
  pdfCounts: call("GET", "/api/admin/limitations/pdf-download")
    .input(pdfCountQuery)
    .output(z.object({ pdfDownloads: z.array(pdfLimitation), total: z.int() })),
  resetPdfs: call("PUT", "/api/admin/limitations/pdf-download/{clientId}/reset")
    .route({ inputStructure: "detailed" })
    .input(z.object({ params: z.object({ clientId: id }), query: z.object({ date: chosenPeriod.date }) }))
    .output(done),
  configs: call("GET", "/api/admin/limitations/configs").output(z.object({ limitationConfigs })),
  saveConfigs: call("PUT", "/api/admin/limitations/configs")
    .input(limitationConfigs)
    .output(z.object({ limitationConfigs })),
};
