import { useQuery } from "@tanstack/react-query";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { type ListDialogProps, ShareDialog } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";

export function ShareToClientsDialog(props: ListDialogProps<FavouriteFolder>) {
  const { id } = props.list;
  const recipients = useQuery(
    api.favouriteFolders.clientShares.queryOptions({
      staleTime: 0,
      select: ({ clients }) =>
        clients.map(({ folders, ...client }) => ({
          ...client,
          hasIt: folders.some(({ favouriteFolderId }) => favouriteFolderId === id),
        })),
    }),
  );
  const send = (selectedClients: string[]) => api.favouriteFolders.shareToClients.call({ id, selectedClients });
  return <ShareDialog {...props} to="client" recipients={recipients} send={send} />;
}
