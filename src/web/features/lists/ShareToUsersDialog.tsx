import { useQuery } from "@tanstack/react-query";

import type { List } from "#shared/api/lists.ts";
import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";

import type { ListDialogProps } from "./list-kind.ts";
import { ShareDialog } from "./ShareDialog.tsx";

export function ShareToUsersDialog(props: ListDialogProps<List>) {
  const { kind, list } = props;
  const sharer = useUser();
  const recipients = useQuery(
    api.favouriteFolders.recipients.queryOptions({
      // An older list could lack a user that has the share, and saving would then take it away.
      gcTime: 0,
      select: ({ clients }) =>
        clients.flatMap((client) =>
          client.users
            .filter(({ id }) => id !== sharer.id)
            .map(({ id, name, email }) => ({
              id,
              name,
              description: `${client.name} · ${email}`,
              hasIt: list.selectedUsers.includes(id),
            })),
        ),
    }),
  );
  return (
    <ShareDialog
      {...props}
      to="user"
      recipients={recipients}
      send={(selectedUsers) => kind.share({ id: list.id, selectedUsers })}
    />
  );
}
