import type { Probes, Scene } from "#test/support/leaks.ts";
import { idsOf } from "#test/support/lists.ts";

export default async function ({ portal, caller, investors }: Scene): Promise<Probes> {
  // A colleague does the excluding, as the other probes need the caller's results whole.
  const colleague = await portal.clientUser({ client: caller.user.client });
  await caller.favourites.setFavourites({ userId: caller.user.id, add: idsOf(investors) });
  await colleague.favourites.setExclusions({ userId: colleague.user.id, add: idsOf(investors) });
  return {
    marks: () => [caller, colleague].map(({ favourites }) => favourites.marks()),
    me: () => [caller, colleague].map(({ account }) => account.me()),
    setFavourites: () => caller.favourites.setFavourites({ userId: caller.user.id, add: [] }),
    setExclusions: () => colleague.favourites.setExclusions({ userId: colleague.user.id, add: [] }),
    views: () => [caller.search.investors({ view: "FAVORITES" }), colleague.search.investors({ view: "EXCLUDED" })],
  };
}
