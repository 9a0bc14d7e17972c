import { admin } from "#server/features/auth/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { asOptions } from "#shared/rules/entitlement-choices.ts";

import { addClient, removeClient, renameClient, setLimits } from "./change-client.ts";
import { countReach, setEntitlements } from "./entitlements.ts";
import { listClients } from "./list-clients.ts";
import { listUsers } from "./list-users.ts";
import { addUser, moveUser, removeUser } from "./membership.ts";
import { requireClient } from "./require-client.ts";
import { updateUser } from "./update-user.ts";
import { resendWelcome } from "./welcome.ts";

export const clientRoutes = (index: SearchIndex) => ({
  list: admin.clients.list.handler(async ({ context }) => ({ managers: await listClients(context.db) })),
  add: admin.clients.add.handler(async ({ input, context }) => ({ uuid: (await addClient(context, input.name)).id })),
  rename: admin.clients.rename.handler(({ input, context }) => renameClient(context, input.clientId, input.name)),
  remove: admin.clients.remove.handler(({ input, context }) => removeClient(context, input.clientId)),
  setLimits: admin.clients.setLimits.handler(({ input: { clientId, isActiveMFA, ...limits }, context }) =>
    setLimits(context, clientId, { ...limits, requiresCode: isActiveMFA }),
  ),

  entitlements: admin.clients.entitlements.handler(async ({ input, context }) => ({
    entitlements: asOptions((await requireClient(context.db, input.clientId)).entitlements),
  })),
  setEntitlements: admin.clients.setEntitlements.handler(async ({ input, context }) => ({
    entitlements: asOptions(await setEntitlements(context, input.clientId, input.entitlements)),
  })),
  reach: admin.clients.reach.handler(({ input }) => countReach(index, input.entitlements)),

  users: admin.clients.users.handler(({ input, context }) => listUsers(context.db, input)),
  addUser: admin.clients.addUser.handler(({ input: { clientId, ...person }, context }) =>
    addUser(context, clientId, person),
  ),
  updateUser: admin.clients.updateUser.handler(async ({ input: { clientId, userId, ...changes }, context }) => ({
    welcome: await updateUser(context, { clientId, userId }, changes),
  })),
  moveUser: admin.clients.moveUser.handler(({ input, context }) => moveUser(context, input, input.newClientUuid)),
  removeUser: admin.clients.removeUser.handler(({ input, context }) => removeUser(context, input)),
  resendWelcome: admin.clients.resendWelcome.handler(async ({ input, context }) => ({
    welcome: await resendWelcome(context, input),
  })),
});
