import * as z from "zod";

import { CARD_SORTS, ownerFilter, stage } from "#shared/api/pipeline.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

export const pipelineSearchParams = z.object({
  view: z.literal("table").optional().catch(undefined),
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  owner: ownerFilter.optional().catch(undefined),
  /** Applies to the table only. */
  stage: stage.optional().catch(undefined),
  ...tableViewFields(CARD_SORTS),
});

type PipelineSearchParams = z.infer<typeof pipelineSearchParams>;

export interface PipelineViewProps {
  /** `card` is the investor id of the open card dialog. */
  params: PipelineSearchParams & { card?: string };
  /** Merges `changes` into the URL's search parameters. */
  onParamsChange: (changes: PipelineSearchParams) => unknown;
}
