import { useMutation, useQuery } from "@tanstack/react-query";

import type { Follow } from "#shared/api/alerts.ts";
import { api } from "#web/lib/api.ts";

const outdates = [api.alerts.listFollows.key()];

export const followsQuery = api.alerts.listFollows.queryOptions({
  select: ({ follows }) => follows,
  refetchOnWindowFocus: "always",
});

export const useFollow = (listId: string): Follow | undefined =>
  useQuery(followsQuery).data?.find(({ list }) => list.id === listId);

export const useFollowMutation = (success?: string) =>
  useMutation(
    api.alerts.follow.mutationOptions({
      meta: { success, failure: "A problem occurred and your alerts could not be changed.", outdates },
    }),
  );

export const useUnfollowMutation = (listName: string) =>
  useMutation(
    api.alerts.unfollow.mutationOptions({
      meta: {
        success: `You no longer follow ${listName}.`,
        failure: "A problem occurred and your alerts could not be changed.",
        outdates,
      },
    }),
  );
