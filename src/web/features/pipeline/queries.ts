import { useMutation, type UseMutationOptions, useQuery } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { refreshQueries } from "#web/lib/query-client.ts";
import { toast } from "#web/lib/toast.tsx";

/** The queries that any write to a pipeline invalidates. */
export const PIPELINE_QUERY_KEYS = [api.pipeline.key(), api.followUps.key(), api.timeline.key()];

export const isConflict = (error: unknown): boolean => statusOf(error) === 409;

export async function invalidatePipelineQueries(): Promise<void> {
  await Promise.all(PIPELINE_QUERY_KEYS.map(refreshQueries));
}

export const useTotals = (fundId: string) => useQuery(api.pipeline.getTotals.queryOptions({ input: { fundId } }));

export const useOwners = () => useQuery(api.pipeline.listOwners.queryOptions()).data?.owners ?? [];

/** `gcTime: 0` prevents the card form from being initialized with stale cached values. */
export const useInvestorCards = (investorId: string) =>
  useQuery(api.pipeline.listInvestorCards.queryOptions({ input: { investorId }, gcTime: 0 }));

/** A pipeline write. On a 409 it shows the server's explanation and reloads the cards. */
export function usePipelineMutation<Result, Variables = void>(
  options: Omit<UseMutationOptions<Result, Error, Variables>, "meta" | "onError">,
) {
  return useMutation({
    ...options,
    meta: {
      failure: "A problem occurred and the pipeline could not be changed.",
      outdates: PIPELINE_QUERY_KEYS,
      showsInPlace: isConflict,
    },
    async onError(error) {
      if (!isConflict(error)) return;
      toast("warning", error.message);
      await invalidatePipelineQueries();
    },
  });
}
