import { MutationCache, QueryCache, QueryClient, type QueryKey } from "@tanstack/react-query";

import { describeFailure, isOutage, isSignInFailure, statusOf } from "./failures.ts";
import { hideToast, toast } from "./toast.tsx";

/** What follows a call, given as its query's or mutation's `meta`. */
export type Outcome = {
  /** Says what could not be done, in a toast. A query without one shows its failure in place only. */
  failure?: string;
  /** A toast for a mutation that went through. */
  success?: string;
  /** The queries that a mutation outdates. It stays pending until those on screen are fresh. */
  outdates?: QueryKey[];
  /** Picks out the failures that the caller shows in place, and which therefore get no toast. */
  showsInPlace?: (error: Error) => boolean;
};

declare module "@tanstack/react-query" {
  interface Register {
    queryMeta: Pick<Outcome, "failure" | "showsInPlace">;
    mutationMeta: Outcome;
  }
}

const signedOutListeners = new Set<() => void>();

/** Tells a shell when the server says that its sign-in has ended. Gives the function that stops listening. */
export function onSignedOut(listener: () => void): () => void {
  signedOutListeners.add(listener);
  return () => signedOutListeners.delete(listener);
}

function noticeSignOut(error: Error): void {
  if (isSignInFailure(error)) for (const listener of signedOutListeners) listener();
}

/**
 * Handles a Retry button: hides the error toast, calls `refetch`, and refetches every other failed query.
 * An outage also fails queries that have no Retry button of their own, such as those of the header.
 */
export function retryFailedRequests(refetch?: () => unknown): void {
  hideToast("error");
  void refetch?.();
  void queryClient.refetchQueries(
    { type: "active", predicate: ({ state }) => state.status === "error" },
    { cancelRefetch: false },
  );
}

/** The toast can cover the page's Retry button, so it offers the same action. */
function showQueryFailure(error: Error, sentence: string): void {
  const action = isOutage(error) ? { label: "Try again", onClick: () => retryFailedRequests() } : undefined;
  toast("error", describeFailure(error, sentence), action);
}

/** Invalidates the queries under `queryKey`, and waits until the active ones have been refetched. */
export async function refreshQueries(queryKey: QueryKey): Promise<void> {
  // `invalidateQueries` does not restart the first fetch of a query, whose response may predate a write.
  const loadingQueries = queryClient
    .getQueryCache()
    .findAll({ queryKey, fetchStatus: "fetching", predicate: ({ state }) => state.data === undefined });
  await queryClient.invalidateQueries({ queryKey });
  await queryClient.invalidateQueries({ predicate: (query) => loadingQueries.includes(query) });
}

export const queryClient: QueryClient = new QueryClient({
  defaultOptions: {
    // The portal may be on this machine, so the browser's idea of being offline is no reason to hold a call back.
    queries: {
      networkMode: "always",
      staleTime: 10_000,
      retry: (failures, error) => failures < 1 && statusOf(error) === 0,
    },
    mutations: { networkMode: "always" },
  },
  queryCache: new QueryCache({
    onError(error, { meta }) {
      if (meta?.failure && !meta.showsInPlace?.(error)) showQueryFailure(error, meta.failure);
      noticeSignOut(error);
    },
  }),
  mutationCache: new MutationCache({
    onError(error, _input, _context, { meta }) {
      if (!meta?.showsInPlace?.(error)) toast("error", describeFailure(error, meta?.failure));
      noticeSignOut(error);
    },
    async onSuccess(_answer, _input, _context, { meta }) {
      await Promise.all((meta?.outdates ?? []).map(refreshQueries));
      if (meta?.success) toast("success", meta.success);
    },
  }),
});
