import { queryOptions, useMutation, useQuery } from "@tanstack/react-query";

import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";
import { outdateResults } from "#web/lib/outdate-results.ts";

const CALLS = { favourite: api.favourites.setFavourites, excluded: api.favourites.setExclusions };

type MarkKind = keyof typeof CALLS;

const marksQuery = queryOptions({
  queryKey: api.favourites.marks.key(),
  // The results follow from here, so that they do so whether this tab made the change or another did.
  async queryFn({ client, queryKey, signal }) {
    const marks = await api.favourites.marks.call(undefined, { signal });
    const earlier = client.getQueryData<typeof marks>(queryKey) ?? marks;
    const hasChanged = (kind: MarkKind) => earlier[kind].join() !== marks[kind].join();
    if (hasChanged("excluded")) outdateResults({});
    else if (hasChanged("favourite")) outdateResults({ view: "FAVORITES" });
    return marks;
  },
  refetchOnMount: false,
  retryOnMount: false,
  refetchOnWindowFocus: "always",
  meta: { failure: "A problem occurred and your favourites could not be loaded." },
});

/** For a page of results, which must notice another tab's changes even while it shows no row. */
export function useFollowMarks(): void {
  useQuery({ ...marksQuery, notifyOnChangeProps: [] });
}

/** A change shows at once, and goes back if it fails. */
export function useMark(kind: MarkKind, investorId: string) {
  const { id: userId } = useUser();
  const { data: isStored = false } = useQuery({ ...marksQuery, select: (marks) => marks[kind].includes(investorId) });
  const { mutate, isPending, variables } = useMutation({
    mutationFn: async ({ id, isOn }: { id: string; isOn: boolean }) => {
      await CALLS[kind].call({ userId, [isOn ? "add" : "remove"]: [id] });
    },
    // One after another, so that two quick clicks reach the server in their order.
    scope: { id: kind },
    meta: { failure: "A problem occurred and your favourites could not be updated.", outdates: [marksQuery.queryKey] },
  });
  const isOn = isPending && variables.id === investorId ? variables.isOn : isStored;
  return { isOn, toggle: (onSuccess?: () => void) => mutate({ id: investorId, isOn: !isOn }, { onSuccess }) };
}
