import { NativeSelect, Switch } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { ClientUser, UserChanges } from "#shared/api/clients.ts";
import { LIMIT_LEVEL_LABELS } from "#shared/reference/visit-limits.ts";
import { api } from "#web/lib/api.ts";

import { outdates, pathOf, USER_NOT_UPDATED } from "../queries.ts";

export type Flag = "suspend" | "permitted" | "canViewDap" | "canViewDiscovery";

/** `shown` has a change at once, and loses it again if the server refuses. */
function useRight(user: ClientUser) {
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (changes: UserChanges) => api.clients.updateUser.call({ ...pathOf(user), ...changes }),
    // Quick clicks reach the server in their order.
    scope: { id: user.id },
    meta: { failure: USER_NOT_UPDATED, outdates },
  });
  return { shown: isPending ? { ...user, ...variables } : user, change: mutate };
}

export function FlagSwitch({ user, flag, title }: { user: ClientUser; flag: Flag; title: string }) {
  const { shown, change } = useRight(user);
  return (
    <Switch
      aria-label={`${title}: ${user.name}`}
      color={flag === "suspend" ? "red" : undefined}
      checked={shown[flag]}
      onChange={({ target }) => change({ [flag]: target.checked })}
    />
  );
}

export function AdminSwitch({ user }: { user: ClientUser }) {
  const { shown, change } = useRight(user);
  return (
    <Switch
      aria-label={`Admin: ${user.name}`}
      checked={shown.role === 1}
      onChange={({ target }) => change({ role: target.checked ? 1 : 0 })}
    />
  );
}

export function LimitLock({ user }: { user: ClientUser }) {
  const { shown, change } = useRight(user);
  return (
    <NativeSelect
      aria-label={`Limit Lock: ${user.name}`}
      size="xs"
      w={72}
      data={LIMIT_LEVEL_LABELS.map((label, level) => ({ label, value: String(level) }))}
      value={shown.profileLimit}
      onChange={({ target }) => change({ profileLimit: target.selectedIndex as ClientUser["profileLimit"] })}
    />
  );
}
