import type { InvestorIndex } from "#server/features/search/public.ts";
import type { Database } from "#server/platform/database/database.ts";

/** The position that a check advances its follows to. */
export interface Cursor {
  version: number;
  now: Date;
  /** The last date of the closing window, as YYYY-MM-DD. */
  closingDate: string;
}

/** One check covers the follows whose `checkedVersion` is `previousVersion`, and the changes from there to `version`. */
export interface CheckContext extends Cursor {
  db: Database;
  index: InvestorIndex;
  previousVersion: number;
  signal?: AbortSignal;
}
