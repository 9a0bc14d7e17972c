import * as z from "zod";

import { FUND_EVENT_KINDS } from "../reference/fund-events.ts";
import { PROGRESS_SORTS } from "../reference/sort-columns.ts";
import { MINUTE } from "../rules/dates.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { DOCUMENT, documentPath, FUND, fundPath } from "./data-room-paths.ts";
import { versionPath } from "./documents.ts";
import { day, done, download, id, moment, paging, sortedPaging, text } from "./fields.ts";
import { invitee } from "./fund-access.ts";
import { guestRequest } from "./guest-requests.ts";

const guestProgress = invitee.extend({
  invited: moment,
  latestActivity: moment.nullable(),
  access: z.enum(["active", "expired", "revoked"]),
  endsOn: day.nullable(),
  /** The ids of the fund folders that it was granted. */
  folders: z.array(id),
  readings: z.int(),
  readingMs: z.number(),
  downloads: z.int(),
  /** The latest few. The activity log has them all. */
  trackedDownloads: z.array(z.object({ name: z.string(), created: moment })),
  requests: z.array(guestRequest),
});

const documentRead = z.object({
  folderId: id,
  name: z.string(),
  version: z.int(),
  ms: z.number(),
  pagesSeen: z.int(),
  /** `null` if the viewer was closed before it rendered a page. */
  pageCount: z.int().nullable(),
});

const guestDetail = guestProgress.extend({
  link: z.string(),
  /** The top documents by reading time. */
  documentsRead: z.array(documentRead),
  acceptedTerms: z.array(z.object({ text: z.string(), acceptedAt: moment })),
});

const progressListing = fundPath.extend({
  ...sortedPaging(PROGRESS_SORTS, "latestActivity", "desc"),
  search: text(LIMITS.keywordLength).default(""),
});

const fundEvent = z.object({
  id,
  kind: z.enum(FUND_EVENT_KINDS),
  created: moment,
  guest: invitee.nullable(),
  /** The manager's user that did it. With none, the guest did. */
  userName: z.string().nullable(),
  subject: z.string(),
  detail: z.string(),
  readingMs: z.number(),
});

const logFilter = fundPath.extend({ guestId: id.optional(), kind: z.enum(FUND_EVENT_KINDS).optional() });

const pageNumber = z.int().min(1).max(LIMITS.trackedPages);

const readingReport = documentPath
  .extend({
    pageCount: pageNumber,
    /** The time since the last report. It is added to the guest's latest reading of the document. */
    pages: z
      .array(
        z.object({
          page: pageNumber,
          ms: z
            .int()
            .min(0)
            .max(10 * MINUTE),
        }),
      )
      .max(LIMITS.pageSize),
  })
  .refine(({ pages, pageCount }) => pages.every(({ page }) => page <= pageCount), "The document has no such page.");

/** `guestId` narrows `pages` to one reader. `offset` and `limit` apply to `readers`. */
const documentReadingQuery = versionPath.extend({ guestId: id.optional(), ...paging });

const documentReading = z.object({
  version: z.int(),
  /** One entry for each page, read or not. Empty until somebody has read the document. */
  pages: z.array(z.object({ page: z.int(), ms: z.number(), readers: z.int() })),
  readers: z.array(invitee.extend({ readings: z.int(), ms: z.number(), pagesSeen: z.int(), lastReadAt: moment })),
  readerCount: z.int(),
  /** The guest with `guestId`, if it has read this version. */
  selectedReader: invitee.optional(),
});

export type GuestProgress = z.infer<typeof guestProgress>;
export type GuestDetail = z.infer<typeof guestDetail>;
export type DocumentRead = z.infer<typeof documentRead>;
export type ProgressListing = z.infer<typeof progressListing>;
export type FundEvent = z.infer<typeof fundEvent>;
export type FundLogFilter = z.infer<typeof logFilter>;
export type ReadingReport = z.infer<typeof readingReport>;
export type DocumentReadingQuery = z.infer<typeof documentReadingQuery>;
export type DocumentReading = z.infer<typeof documentReading>;

export const engagement = {
  progress: call("GET", `${FUND}/investors`)
    .input(progressListing)
    .output(z.object({ investors: z.array(guestProgress), total: z.int() })),
  guest: call("GET", `${FUND}/investors/{guestId}`)
    .input(fundPath.extend({ guestId: id }))
    .output(guestDetail),
  log: call("GET", `${FUND}/activity`)
    .input(logFilter.extend(paging))
    .output(z.object({ events: z.array(fundEvent), total: z.int() })),
  logCsv: call("GET", `${FUND}/activity/csv`).input(logFilter).output(download),
  reportReading: call("POST", `${DOCUMENT}/reading`).input(readingReport).output(done),
  reading: call("GET", `${DOCUMENT}/reading`).input(documentReadingQuery).output(documentReading),
};
