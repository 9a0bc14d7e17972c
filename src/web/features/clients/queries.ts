import { getRouteApi } from "@tanstack/react-router";

import type { ClientUser, UserPath } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";

export const clientsPage = getRouteApi("/_user/_admin/admin");

export const clientsQuery = api.clients.list.queryOptions({
  meta: { failure: "A problem occurred and the client list could not be loaded." },
});

/** What any change to a client or user outdates. The admin may have changed its own account. */
export const outdates = [api.clients.list.key(), api.clients.users.key(), api.usage.key(), api.account.details.key()];

export const CLIENT_NOT_UPDATED = "A problem occurred and the client could not be updated.";
export const USER_NOT_UPDATED = "A problem occurred and the client user could not be updated.";

export const pathOf = (user: ClientUser): UserPath => ({ clientId: user.manager, userId: user.id });
