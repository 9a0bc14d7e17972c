import { queryOptions, useQuery } from "@tanstack/react-query";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { api } from "#web/lib/api.ts";
import { outdateResults } from "#web/lib/outdate-results.ts";

const { summaries, holding, clientShares } = api.favouriteFolders;

export const outdates = [summaries.key(), holding.key(), clientShares.key()];

export const foldersQuery = queryOptions({
  queryKey: summaries.key(),
  // A folder's results follow from here, so that they do so whoever changed it, and in whichever tab.
  async queryFn({ client, queryKey, signal }) {
    const { folders } = await summaries.call(undefined, { signal });
    const changedAt = new Map(folders.map(({ id, updatedAt }) => [id, updatedAt]));
    for (const { id, updatedAt } of client.getQueryData<FavouriteFolder[]>(queryKey) ?? []) {
      if (changedAt.get(id) !== updatedAt) outdateResults({ favouriteFolderId: id });
    }
    return folders;
  },
  refetchOnWindowFocus: "always",
  meta: { failure: "A problem occurred and the folders could not be loaded." },
});

export const useFolder = (id: string | null | undefined): FavouriteFolder | undefined =>
  useQuery({ ...foldersQuery, enabled: !!id }).data?.find((folder) => folder.id === id);

/** The folders that hold an investor, each with its chosen contacts. */
export const useEntriesOf = (uuid: string) =>
  useQuery(holding.queryOptions({ input: { uuid }, select: ({ entries }) => entries, staleTime: 0 }));
