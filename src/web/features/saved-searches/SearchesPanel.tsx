import { Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Bookmark } from "lucide-react";

import type { SavedSearch } from "#shared/api/saved-searches.ts";
import { useUser } from "#web/features/auth/public.ts";
import {
  DELETE,
  ListGroup,
  ListPanel,
  ListRow,
  SHARE_TO_USERS,
  UPDATE,
  useListDialog,
  OWN_VISIBILITIES,
  visibilityOf,
} from "#web/features/lists/public.ts";
import { useSearch } from "#web/features/search/public.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { outdates, searchesQuery, useActiveSearch } from "./queries.ts";
import { ActiveSearch, SaveSearchButton } from "./SaveSearch.tsx";

export function SearchesPanel() {
  const { savedSearchId, setSearch } = useSearch();
  const searches = useQuery(searchesQuery);
  const isUpdating = useActiveSearch()?.canManage;
  const actions = useUser().isStaff ? [SHARE_TO_USERS, UPDATE, DELETE] : [UPDATE, DELETE];
  const { dialog, begin } = useListDialog<SavedSearch>({
    noun: "search",
    nameLabel: "Search Name",
    update: api.savedSearches.update.call,
    share: api.savedSearches.share.call,
    async remove({ id }) {
      await api.savedSearches.remove.call({ id });
      if (id === savedSearchId) setSearch({ savedSearchId: undefined });
    },
    outdates,
  });

  const toRow = (search: SavedSearch) => (
    <ListRow
      key={search.id}
      list={search}
      icon={Bookmark}
      isCurrent={search.id === savedSearchId}
      onOpen={() => setSearch({ query: search.query, savedSearchId: search.id })}
      actions={search.canManage ? actions : []}
      onAction={begin}
    />
  );

  return (
    <ListPanel
      notice={<ActiveSearch />}
      buttons={<SaveSearchButton label={isUpdating ? "Update this search" : "Save this search"} />}
    >
      <Loaded query={searches}>
        {(all) =>
          OWN_VISIBILITIES.map((visibility) => (
            <ListGroup key={visibility} title={`${visibility} Searches`} whenEmpty="No saved searches">
              {all.filter((search) => visibilityOf(search) === visibility).map(toRow)}
            </ListGroup>
          ))
        }
      </Loaded>
      {searches.data?.length === 0 && (
        <Text c="dimmed" size="xs" p="md">
          Choose filters, a place or keywords, then save them here to run them again.
        </Text>
      )}
      {dialog}
    </ListPanel>
  );
}
