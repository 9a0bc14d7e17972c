import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { QUEUE_SORTS, queueFilters } from "#shared/api/requests.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

const { state, kind, owner } = queueFilters.shape;

/** What the page's address holds of the queue. `request` is the one that is open. */
export const queueView = z.object({
  state: state.unwrap().optional().catch(undefined),
  kind: kind.catch(undefined),
  owner: owner.catch(undefined),
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  request: id.optional().catch(undefined),
  ...tableViewFields(QUEUE_SORTS),
});

export interface QueueProps {
  view: z.infer<typeof queueView>;
  onChange: (change: z.infer<typeof queueView>) => unknown;
}
