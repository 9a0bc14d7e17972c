import { useQuery } from "@tanstack/react-query";
import { createFileRoute, Navigate } from "@tanstack/react-router";

import { foldersQuery } from "#web/features/favourite-folders/queries.ts";
import { ListFromLink } from "#web/features/lists/ListFromLink.tsx";

export const Route = createFileRoute("/_user/_discovery/favourites/$id")({ component: OpenFavouriteFolder });

function OpenFavouriteFolder() {
  const folders = useQuery({ ...foldersQuery, refetchOnMount: "always" });
  return (
    <ListFromLink noun="folder" id={Route.useParams().id} lists={folders}>
      {({ id }) => <Navigate replace to="/home" search={{ tab: "favourites", folder: id }} />}
    </ListFromLink>
  );
}
