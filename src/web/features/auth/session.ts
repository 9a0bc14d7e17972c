import { queryOptions, useMutation } from "@tanstack/react-query";

import type { Me } from "#shared/api/account.ts";
import { api, configQuery } from "#web/lib/api.ts";
import { queryClient } from "#web/lib/query-client.ts";

/** The signed-in user, or null. */
export const userQuery = queryOptions({
  queryKey: api.account.details.key(),
  queryFn: (): Promise<Me | null> => api.account.details.call(),
  gcTime: Infinity,
  meta: { failure: "A problem occurred retrieving your details." },
});

export async function loadUser(): Promise<Me | null> {
  const { isSignedIn } = await queryClient.query(configQuery);
  const known = queryClient.getQueryData(userQuery.queryKey);
  return known === undefined && isSignedIn ? queryClient.query(userQuery) : (known ?? null);
}

/** Drops all that was loaded for whoever was signed in before. */
export function switchUser(user: Me | null): void {
  queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[0] !== configQuery.queryKey[0] });
  queryClient.setQueryData(userQuery.queryKey, user);
}

export function useSignOut(): () => void {
  const { mutate } = useMutation(
    api.auth.signOut.mutationOptions({
      meta: { failure: "A problem occurred and you could not be logged out." },
      // A fresh page holds nothing of the user.
      onSuccess: () => location.assign("/"),
    }),
  );
  return () => mutate(undefined);
}
