import { Badge } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";

import { formatCount } from "#shared/rules/amounts.ts";

import classes from "./SideBar.module.css";

interface SideBarItem {
  icon: LucideIcon;
  label: string;
  /** One that leads nowhere is shown as coming soon. */
  to?: string;
  /** How many things wait there. */
  count?: number;
}

interface SideBarProps {
  label: string;
  items: SideBarItem[];
  /** Goes at the foot of the bar, on screens wide enough for a bar. */
  footer?: ReactNode;
  children: ReactNode;
}

/** The pages of one area, beside the page that shows. On a narrow screen they are a tab bar above it. */
export function SideBar({ label, items, footer, children }: SideBarProps) {
  return (
    <div className={classes.layout}>
      <nav aria-label={label} className={classes.bar}>
        {items.map((item) => (
          <Item key={item.label} {...item} />
        ))}
        {footer && <div className={classes.footer}>{footer}</div>}
      </nav>
      {children}
    </div>
  );
}

function Item({ icon: Icon, label, to, count = 0 }: SideBarItem) {
  if (!to) {
    return (
      <span className={classes.item}>
        <Icon size={16} aria-hidden />
        <span>
          {label} <small>Coming soon</small>
        </span>
      </span>
    );
  }
  return (
    <Link to={to} className={classes.item} activeOptions={{ includeSearch: false }}>
      <Icon size={16} aria-hidden />
      {label}
      {count > 0 && (
        <Badge variant="filled" size="sm" px={6} className={classes.count}>
          {formatCount(count)}
        </Badge>
      )}
    </Link>
  );
}
