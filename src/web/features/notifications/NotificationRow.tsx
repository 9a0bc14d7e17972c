import { Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import type { Notification } from "#shared/api/notifications.ts";
import { useConfig } from "#web/lib/config.ts";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import classes from "./notifications.module.css";

export function NotificationRow({ notification, onFollow }: { notification: Notification; onFollow: () => void }) {
  const { message, content, target, isActive, created_at } = notification;
  const { leadsUrl } = useConfig();
  const row = {
    className: classes.row,
    "data-unread": isActive || undefined,
    onClick: onFollow,
    children: (
      <>
        <Text span fw={isActive ? 600 : 400}>
          {message}
        </Text>
        {content && (
          <Text span c="dimmed" lineClamp={4}>
            {content}
          </Text>
        )}
        <Text span c="dimmed" size="xs">
          <RelativeDate moment={created_at} />
          {isActive && " · Unread"}
        </Text>
      </>
    ),
  };

  if (target) return <Link to={target} {...row} />;
  return leadsUrl ? <a href={leadsUrl} target="_blank" rel="noreferrer" {...row} /> : <button type="button" {...row} />;
}
