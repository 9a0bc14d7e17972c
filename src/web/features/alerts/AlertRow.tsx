import { Anchor, Group, Text } from "@mantine/core";
import type { ReactNode } from "react";

import type { Alert } from "#shared/api/alerts.ts";
import { describeEvent } from "#shared/rules/alert-events.ts";
import { formatAumRange } from "#shared/rules/amounts.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import classes from "./alerts.module.css";

export function AlertRow({ investor, actions }: { investor: Alert["investors"][number]; actions: ReactNode }) {
  const { id, name, entity_type: type, hedgeFundAllocation: aum, events } = investor;
  const details = [type, placeLabel(investor), aum !== null && formatAumRange(aum)];
  return (
    <li className={classes.investor}>
      <div>
        <Anchor href={profilePath(id)} target="_blank" fw={600} c="inherit">
          {name}
        </Anchor>
        <Text c="dimmed" size="xs">
          {details.filter(Boolean).join(" · ")}
        </Text>
      </div>
      <Group gap={6} className={classes.events}>
        {events.map((event) => (
          <span key={`${event.kind} ${event.assetClass}`} className={classes.event} data-kind={event.kind}>
            {describeEvent(event)}
          </span>
        ))}
      </Group>
      <Group gap={2} wrap="nowrap">
        {actions}
      </Group>
    </li>
  );
}
