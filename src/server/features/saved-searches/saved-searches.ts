import { eq } from "drizzle-orm";

import { listDescribedFunds } from "#server/features/fund-terms/public.ts";
import { type Actor, createList, readLists, type SeenList, updateList } from "#server/features/lists/public.ts";
import { findCountry, requireCity } from "#server/features/places/public.ts";
import { isAnyOf, onlyRow } from "#server/platform/database/database.ts";
import { invalidField } from "#shared/api/refusal.ts";
import type { NewSearch, SavedSearch, SearchChange, SearchCriteria } from "#shared/api/saved-searches.ts";
import { type SearchQuery, searchQuery } from "#shared/api/search.ts";

import { savedSearches } from "./tables.ts";

export const SEARCH = "saved search";

const present = (list: SeenList, query: SearchQuery): SavedSearch => ({
  ...list,
  userId: list.ownerId,
  query,
  data: JSON.stringify(query),
  searchString: query.searchString,
  countries: JSON.stringify(query.location.country ? [query.location.country] : []),
});

function requireCountryCode(text: string): string {
  const country = findCountry(text);
  if (!country) throw invalidField("countries", `There is no country called ${text}.`);
  return country.key;
}

/** Text and a country may also be given beside the query. */
function withCriteria(saved: SearchQuery, { data = saved, searchString, countries }: SearchCriteria): SearchQuery {
  if (data.near) requireCity(data.near.city);
  const country = countries?.[0] ?? data.location.country;
  return {
    ...data,
    searchString: searchString || data.searchString,
    location: country ? { ...data.location, country: requireCountryCode(country) } : data.location,
  };
}

export async function listSearches({ db, user }: Actor) {
  const lists = await readLists(db, user, SEARCH);
  const ids = lists.map(({ id }) => id);
  const rows = await db.select().from(savedSearches).where(isAnyOf(savedSearches.listId, ids));
  const queries = new Map(rows.map(({ listId, query }) => [listId, query]));
  const ownFunds = await listDescribedFunds(db, user.clientId);
  const searches = lists.flatMap((list) => {
    const query = queries.get(list.id);
    if (!query) return [];
    // A deleted fund, or the provider's in a shared search, is dropped: the same investors are then listed by AUM.
    const fundId = ownFunds.find(({ id }) => id === query.fundId)?.id;
    return present(list, { ...query, fundId });
  });
  return {
    publicSearches: searches.filter(({ isPublic }) => isPublic),
    privateSearches: searches.filter(({ isPublic }) => !isPublic),
  };
}

export function createSearch(actor: Actor, search: NewSearch): Promise<SavedSearch> {
  return actor.db.transaction(async (tx) => {
    const query = withCriteria(searchQuery.parse({}), search);
    const list = await createList({ ...actor, db: tx }, SEARCH, search);
    await tx.insert(savedSearches).values({ listId: list.id, query });
    return present(list, query);
  });
}

export function updateSearch(actor: Actor, change: SearchChange): Promise<SavedSearch> {
  return actor.db.transaction(async (tx) => {
    const list = await updateList({ ...actor, db: tx }, SEARCH, change);
    const isThis = eq(savedSearches.listId, list.id);
    const query = withCriteria(onlyRow(await tx.select().from(savedSearches).where(isThis)).query, change);
    await tx.update(savedSearches).set({ query }).where(isThis);
    return present(list, query);
  });
}
