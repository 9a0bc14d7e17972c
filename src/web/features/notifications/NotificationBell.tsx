import { Anchor, Group, Popover } from "@mantine/core";
import { useMutation, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Bell, BellOff } from "lucide-react";
import { useState } from "react";

import { MINUTE } from "#shared/rules/dates.ts";
import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { HeaderButton } from "#web/ui/HeaderBar.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { NotificationRow } from "./NotificationRow.tsx";
import classes from "./notifications.module.css";

export function NotificationBell() {
  const { canViewDiscovery } = useUser();
  const [isOpen, setOpen] = useState(false);
  const list = useQuery(api.notifications.list.queryOptions({ refetchInterval: MINUTE }));
  const readAll = useMutation(
    api.notifications.readAll.mutationOptions({
      meta: { failure: "A problem occurred marking your notifications as read.", outdates: [api.notifications.key()] },
    }),
  );
  const unread = list.data?.notifications.filter(({ isActive }) => isActive).length ?? 0;

  function toggle() {
    if (!isOpen) void list.refetch();
    setOpen(!isOpen);
  }

  function follow() {
    setOpen(false);
    readAll.mutate(undefined);
  }

  return (
    <Popover
      opened={isOpen}
      onChange={setOpen}
      position="bottom-end"
      width="min(380px, 96vw)"
      radius="lg"
      shadow="md"
      trapFocus
      returnFocus
    >
      <Popover.Target>
        <HeaderButton
          icon={Bell}
          label={unread > 0 ? `Notifications, ${unread} unread` : "Notifications"}
          onClick={toggle}
        >
          {unread > 0 && <span className={classes.dot} />}
        </HeaderButton>
      </Popover.Target>
      <Popover.Dropdown className={classes.panel}>
        <Group justify="space-between" px="md" h={44}>
          <span className="eyebrow">Notifications</span>
          {unread > 0 && (
            <Anchor component="button" size="xs" onClick={() => readAll.mutate(undefined)}>
              Mark all as read
            </Anchor>
          )}
        </Group>
        <Loaded query={list}>
          {({ notifications }) =>
            notifications.length === 0 ? (
              <EmptyState icon={BellOff} title="Nothing new">
                You will hear here when something is shared with you, or needs your attention.
              </EmptyState>
            ) : (
              notifications.map((notification) => (
                <NotificationRow key={notification.id} notification={notification} onFollow={follow} />
              ))
            )
          }
        </Loaded>
        {canViewDiscovery && (
          <Anchor component={Link} to="/alerts" size="xs" className={classes.footer} onClick={() => setOpen(false)}>
            Manage your alerts
          </Anchor>
        )}
      </Popover.Dropdown>
    </Popover>
  );
}
