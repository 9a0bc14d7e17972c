import { anyone, discoveryUser } from "#server/features/auth/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";

import { unsubscribeUser } from "./digest/unsubscribe.ts";
import { followList, listFollows, unfollowList } from "./follows.ts";
import { readAlert } from "./read-alert.ts";

const calls = discoveryUser.alerts;

export const createAlertRoutes = (index: SearchIndex) => ({
  listFollows: calls.listFollows.handler(async ({ context }) => ({
    follows: await listFollows(context.db, context.user),
  })),
  follow: calls.follow.handler(({ input, context }) => followList(context, input)),
  unfollow: calls.unfollow.handler(({ input, context }) => unfollowList(context, input.listId)),
  get: calls.get.handler(({ input, context }) => readAlert(context, index, input)),
  unsubscribe: anyone.alerts.unsubscribe.handler(({ input, context }) => unsubscribeUser(context, input.token)),
  unsubscribeOneClick: anyone.alerts.unsubscribeOneClick.handler(({ input, context }) =>
    unsubscribeUser(context, input.token),
  ),
});
