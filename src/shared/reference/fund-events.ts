/** What a fund's activity log records, with the words that it shows. */
export const FUND_EVENTS = {
  viewed: "Read",
  downloaded: "Downloaded",
  accepted_terms: "Accepted the terms",
  requested: "Sent a request",
  invited: "Invited",
  granted: "Granted a folder",
  withdrew: "Withdrew a folder",
  set_end_date: "Set the end date",
  revoked: "Revoked access",
  restored: "Restored access",
  approved: "Approved a request",
  declined: "Declined a request",
  uploaded: "Uploaded",
  deleted: "Deleted",
  deleted_folder: "Deleted a folder",
  announced: "Announced new documents",
  changed_settings: "Changed the settings",
} as const;

export type FundEventKind = keyof typeof FUND_EVENTS;

export const FUND_EVENT_KINDS = Object.keys(FUND_EVENTS) as FundEventKind[];
