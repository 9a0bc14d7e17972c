import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { UsersRound } from "lucide-react";

import type { ClientSummary } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { clientsPage } from "../queries.ts";
import { userColumns, type UserHandlers } from "./user-columns.tsx";

export function UserTable({ client, ...handlers }: UserHandlers & { client: ClientSummary }) {
  const { page = 1, sort = "name", order = "asc" } = clientsPage.useSearch();
  const navigate = clientsPage.useNavigate();
  const view = { page, sort, order };
  const query = useQuery(
    api.clients.users.queryOptions({
      input: { clientId: client.uuid, ...pagingOf(view) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the user list could not be loaded." },
    }),
  );

  return (
    <Loaded query={query}>
      {({ users, total }) => (
        <DataTable
          label={`Users of ${client.name}`}
          columns={userColumns(client, handlers)}
          rows={users}
          rowKey={({ id }) => id}
          paging={{
            view,
            total,
            onChange: (next) => navigate({ search: (address) => ({ ...address, ...next }), resetScroll: false }),
          }}
          empty={
            total === 0 && (
              <EmptyState icon={UsersRound} title="No users yet">
                Choose Add user. Each one gets a link to set a password.
              </EmptyState>
            )
          }
        />
      )}
    </Loaded>
  );
}
