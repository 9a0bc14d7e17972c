import * as z from "zod";

import { ACTIVITY_SORTS } from "#shared/api/activity.ts";
import { day } from "#shared/api/fields.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

/** What the page's address holds of the analytics. */
export const analyticsView = z.object({
  from: day.optional().catch(undefined),
  to: day.optional().catch(undefined),
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  ...tableViewFields(ACTIVITY_SORTS),
});

export type AnalyticsView = z.infer<typeof analyticsView>;
