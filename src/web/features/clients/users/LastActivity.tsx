import { Anchor, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { ClientUser, Welcome } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { pathOf } from "../queries.ts";

export type OnWelcome = (email: string, welcome: Welcome) => void;

export function LastActivity({ user, onWelcome }: { user: ClientUser; onWelcome: OnWelcome }) {
  const { mutate, isPending } = useMutation(
    api.clients.resendWelcome.mutationOptions({
      meta: { failure: "A problem occurred and the link could not be sent." },
      onSuccess: ({ welcome }) => onWelcome(user.email, welcome),
    }),
  );

  if (user.lastActiveAt) return <RelativeDate moment={user.lastActiveAt} />;
  if (user.isActive) return <Text c="dimmed">Never</Text>;
  return (
    <Text c="dimmed" size="xs" textWrap="nowrap">
      No password yet
      <Anchor
        component="button"
        display="block"
        size="xs"
        fw={500}
        aria-label={`Resend link to ${user.name}`}
        aria-disabled={isPending}
        onClick={isPending ? undefined : () => mutate(pathOf(user))}
      >
        {isPending ? "Sending…" : "Resend link"}
      </Anchor>
    </Text>
  );
}
