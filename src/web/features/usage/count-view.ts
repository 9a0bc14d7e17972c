import * as z from "zod";

import { day } from "#shared/api/fields.ts";
import { VISIT_COUNT_SORTS } from "#shared/api/usage.ts";
import { VISIT_PERIODS } from "#shared/reference/visit-limits.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

/** What the page's address holds of a table of visit or PDF counts. */
export const countView = z.object({
  period: z.enum(VISIT_PERIODS).optional().catch(undefined),
  date: day.optional().catch(undefined),
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  ...tableViewFields(VISIT_COUNT_SORTS),
});

export type CountView = z.infer<typeof countView>;
