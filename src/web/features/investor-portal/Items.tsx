import { Text, ThemeIcon } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ChevronRight, Lock, type LucideIcon } from "lucide-react";
import type { ReactNode } from "react";

import { type DataRoomPlace, guestPagePath } from "#shared/rules/data-room-links.ts";

import classes from "./Items.module.css";
import { RequestAccess } from "./RequestAccess.tsx";

export function Items({ label, as, children }: { label: string; as: "rows" | "tiles"; children: ReactNode }) {
  return (
    <ul aria-label={label} className={classes[as]}>
      {children}
    </ul>
  );
}

interface ItemProps {
  picture: ReactNode;
  /** A link here answers on the whole item. */
  name: ReactNode;
  detail?: ReactNode;
  action?: ReactNode;
}

export function Item({ picture, name, detail, action }: ItemProps) {
  return (
    <li className={classes.item}>
      {picture}
      <div className={classes.text}>
        <div className={classes.name}>{name}</div>
        {detail && (
          <Text c="dimmed" fz={13} lineClamp={2}>
            {detail}
          </Text>
        )}
      </div>
      {action}
    </li>
  );
}

interface PlaceItemProps extends Pick<ItemProps, "picture" | "detail"> {
  place: DataRoomPlace;
  item: { label: string; needsPermission: boolean; requested: boolean };
  /** The name of a manager that does not know the guest yet. */
  introduceTo?: string;
}

/** A manager, a fund or a fund folder: it opens, or else it can be asked for. */
export function PlaceItem({ place, item, introduceTo, ...look }: PlaceItemProps) {
  if (item.needsPermission) {
    const action = <RequestAccess place={place} isRequested={item.requested} introduceTo={introduceTo} />;
    return <Item name={item.label} action={action} {...look} />;
  }
  return (
    <Item
      name={<Link to={guestPagePath(place)}>{item.label}</Link>}
      action={<ChevronRight size={16} color="var(--colour-quiet)" aria-hidden />}
      {...look}
    />
  );
}

export function PlaceIcon({ icon: Icon, isLocked }: { icon: LucideIcon; isLocked: boolean }) {
  return (
    <ThemeIcon variant="light" color={isLocked ? "gray" : undefined} size={40}>
      {isLocked ? <Lock size={18} role="img" aria-label="Locked" /> : <Icon size={18} aria-hidden />}
    </ThemeIcon>
  );
}
