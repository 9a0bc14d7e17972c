import { Popover, Text } from "@mantine/core";
import type { ReactNode } from "react";

import { countOf } from "#shared/rules/amounts.ts";

import classes from "./Lists.module.css";
import { CountButton } from "./MapMarker.tsx";

export const pinRadius = (count: number): number => (count === 1 ? 7 : 9.5 + 2.75 * String(count).length);

interface SharedSpotProps {
  count: number;
  place: string;
  isHollow: boolean;
  children: ReactNode;
}

/** The pin of investors that no zoom would part. It opens their list. */
export function SharedSpot({ count, place, isHollow, children }: SharedSpotProps) {
  const title = `${countOf(count, "investor")} in ${place}`;
  return (
    <Popover
      position="top"
      width={300}
      shadow="sm"
      withArrow
      trapFocus
      returnFocus
      preventPositionChangeWhenVisible={false}
    >
      <Popover.Target>
        <CountButton count={count} radius={pinRadius(count)} data-hollow={isHollow} aria-label={title} title={title} />
      </Popover.Target>
      <Popover.Dropdown p={0}>
        <Text size="xs" fw={600} c="dimmed" className={classes.spotTitle} tabIndex={-1} data-autofocus>
          {title}
        </Text>
        <div className={classes.spotList}>{children}</div>
      </Popover.Dropdown>
    </Popover>
  );
}
