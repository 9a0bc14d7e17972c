import { useQuery } from "@tanstack/react-query";
import { createFileRoute, Navigate } from "@tanstack/react-router";

import { ListFromLink } from "#web/features/lists/ListFromLink.tsx";
import { searchesQuery } from "#web/features/saved-searches/queries.ts";
import { writeQuery } from "#web/features/search/address.ts";

export const Route = createFileRoute("/_user/_discovery/searches/$id")({ component: OpenSavedSearch });

function OpenSavedSearch() {
  const searches = useQuery({ ...searchesQuery, refetchOnMount: "always" });
  return (
    <ListFromLink noun="search" id={Route.useParams().id} lists={searches}>
      {({ id, query }) => <Navigate replace to="/home" search={{ ...writeQuery(query), tab: "searches", saved: id }} />}
    </ListFromLink>
  );
}
