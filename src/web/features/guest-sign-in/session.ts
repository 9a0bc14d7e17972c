import { queryOptions, useMutation } from "@tanstack/react-query";

import { isSignInFailure } from "#web/lib/failures.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { queryClient } from "#web/lib/query-client.ts";

function nobodyIfSignedOut(error: unknown): null {
  if (isSignInFailure(error)) return null;
  throw error;
}

/** The signed-in guest, or null. */
export const guestQuery = queryOptions({
  queryKey: guestApi.guests.getSession.key(),
  queryFn: async () => (await guestApi.guests.getSession.call()).guest,
});

/** Asks again each time while there is nobody, as a magic link signs in from another tab. */
export const loadGuest = async () =>
  queryClient.getQueryData(guestQuery.queryKey) ?? queryClient.query({ ...guestQuery, staleTime: 0 });

/** Signs in, and gives the page to go to: the one that the guest was heading for, or the one about a dead link. */
export async function redeemLink(link: { token: string; email?: string }): Promise<string> {
  const signedIn = await guestApi.guests.redeemLink.call(link).catch(nobodyIfSignedOut);
  return signedIn?.redirect ?? "/investors/loginfailed";
}

export function useGuestSignOut(): () => void {
  const { mutate } = useMutation(
    guestApi.guests.signOut.mutationOptions({
      meta: { failure: "A problem occurred and you could not be logged out." },
      onSuccess: () => location.assign("/investors/login"),
    }),
  );
  return () => mutate(undefined);
}
