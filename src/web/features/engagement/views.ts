import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { FUND_EVENT_KINDS } from "#shared/reference/fund-events.ts";
import { PROGRESS_SORTS } from "#shared/reference/sort-columns.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

// What the pages' addresses hold.

export const progressView = z.object({
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  ...tableViewFields(PROGRESS_SORTS),
});

export const logView = z.object({
  kind: z.enum(FUND_EVENT_KINDS).optional().catch(undefined),
  guestId: id.optional().catch(undefined),
  page: progressView.shape.page,
});

export type ProgressView = z.infer<typeof progressView>;
export type LogView = z.infer<typeof logView>;
