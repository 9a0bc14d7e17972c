import * as z from "zod";

import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { FUND, FUND_FOLDER, fundFolderPath, fundPath, MANAGER, managerPath } from "./data-room-paths.ts";
import { day, done, email, id, longText, moment, name, text } from "./fields.ts";

/** What needs permission shows its name, and nothing of what it holds. */
const item = z.object({
  id,
  label: z.string(),
  description: z.string(),
  index: z.int(),
  needsPermission: z.boolean(),
  requested: z.boolean(),
});

const fundSummary = item.extend({
  /** For its manager only. */
  figures: z
    .object({
      documents: z.int(),
      guests: z.int(),
      openRequests: z.int(),
      latestActivity: moment.nullable(),
      isListed: z.boolean(),
    })
    .optional(),
});

const fundFolder = item.extend({ fundId: id, isViewOnly: z.boolean(), documentCount: z.int() });

const fund = z.object({
  id,
  label: z.string(),
  description: z.string(),
  isListed: z.boolean(),
  isWatermarked: z.boolean(),
  /** What a guest must accept before any document. Empty if there is nothing. */
  accessTerms: z.string(),
  mustAcceptTerms: z.boolean(),
  /** The last day, in UTC, of the calling guest's access. */
  endsOn: day.nullable(),
  folders: z.array(fundFolder),
});

export const invitee = z.object({ id, name: z.string(), email: z.string(), organisation: z.string() });

export const invitation = z.object({
  email,
  name,
  organisation: text(LIMITS.nameLength).min(1, "Enter an organisation."),
  funds: z.array(id).min(1, "Select at least one fund.").max(LIMITS.pageSize),
  folders: z.array(id).default([]),
  /** Left out, a guest that already has a fund keeps its end date. */
  endsOn: day.optional(),
});

export const endDate = z.object({ endsOn: day.nullable() });

export const announcement = z.object({ message: text(LIMITS.announcementLength).default("") });

export type FundSummary = z.infer<typeof fundSummary>;
export type FundDetail = z.infer<typeof fund>;
export type FundFolderDetail = z.infer<typeof fundFolder>;
export type Invitee = z.infer<typeof invitee>;
export type Invitation = z.infer<typeof invitation>;

const FUND_GUEST = `${FUND}/investors/{guestId}` as const;
const fundGuestPath = fundPath.extend({ guestId: id });
const grantPath = fundFolderPath.extend({ guestId: id });

export const fundAccess = {
  listFunds: call("GET", `${MANAGER}/funds`)
    .input(managerPath)
    .output(z.object({ funds: z.array(fundSummary) })),
  getFund: call("GET", FUND).input(fundPath).output(fund),
  /** Sends back the text that was shown. If the manager has changed it meanwhile, that is a 409. */
  acceptTerms: call("POST", `${FUND}/terms/accept`)
    .input(fundPath.extend({ accessTerms: longText.min(1) }))
    .output(done),

  invite: call("POST", `${MANAGER}/invite`)
    .input(invitation.extend(managerPath.shape))
    .output(z.object({ userUuid: id, link: z.string() })),
  mailInvite: call("POST", `${MANAGER}/invitees/{guestId}/mail`)
    .input(managerPath.extend({ guestId: id }))
    .output(done),
  suggestInvitees: call("GET", `${MANAGER}/invitees`)
    .input(managerPath.extend({ search: text(LIMITS.nameLength).default("") }))
    .output(z.object({ invitees: z.array(invitee) })),

  grantFolder: call("PUT", `${FUND_FOLDER}/users/{guestId}`).input(grantPath).output(done),
  withdrawFolder: call("DELETE", `${FUND_FOLDER}/users/{guestId}`).input(grantPath).output(done),
  setEndDate: call("PUT", `${FUND_GUEST}/end-date`).input(fundGuestPath.extend(endDate.shape)).output(done),
  revoke: call("POST", `${FUND_GUEST}/revoke`).input(fundGuestPath).output(done),
  restore: call("POST", `${FUND_GUEST}/restore`).input(fundGuestPath).output(done),
  /** Mails the guests that can open the fund folder. */
  announce: call("POST", `${FUND_FOLDER}/announce`)
    .input(fundFolderPath.extend(announcement.shape))
    .output(z.object({ guestCount: z.int() })),
};
