import { Popover } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { Link } from "@tanstack/react-router";
import { type LucideIcon, Menu } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";

import { Brand } from "./Brand.tsx";
import classes from "./HeaderBar.module.css";
import { SkipLink } from "./SkipLink.tsx";

export function HeaderBar({ home, links, children }: { home: string; links?: ReactNode; children?: ReactNode }) {
  return (
    <header className={classes.bar}>
      <SkipLink selector="main">Skip to content</SkipLink>
      <Link to={home} className={classes.home}>
        <Brand nameClassName={links ? classes.wideOnly : undefined} />
      </Link>
      {links && (
        <>
          <nav aria-label="Main" className={classes.links}>
            {links}
          </nav>
          <LinkMenu>{links}</LinkMenu>
        </>
      )}
      <div className={classes.buttons}>{children}</div>
    </header>
  );
}

/** Holds the links on a screen that is too narrow for a row of them. */
function LinkMenu({ children }: { children: ReactNode }) {
  const [isOpen, { toggle, close }] = useDisclosure();
  return (
    <nav aria-label="Main" className={classes.narrowOnly}>
      <Popover opened={isOpen} onDismiss={close} position="bottom-start" radius="lg" shadow="md" trapFocus returnFocus>
        <Popover.Target>
          <HeaderButton icon={Menu} label="Menu" onClick={toggle} />
        </Popover.Target>
        <Popover.Dropdown className={classes.menu} onClick={close}>
          {children}
        </Popover.Dropdown>
      </Popover>
    </nav>
  );
}

interface HeaderButtonProps extends ComponentProps<"button"> {
  icon: LucideIcon;
  label: string;
  /** Shows the label beside the icon, where there is room. */
  showsLabel?: boolean;
  /** Makes it a link that opens in a new tab. */
  href?: string;
  /** Makes it a link to a page of the portal. */
  to?: string;
}

export function HeaderButton({ icon: Icon, label, showsLabel, href, to, children, ...button }: HeaderButtonProps) {
  const look = { className: classes.button, "aria-label": label, title: label };
  const content = (
    <>
      <Icon size={showsLabel ? 16 : 18} aria-hidden />
      {showsLabel && <span className={classes.wideOnly}>{label}</span>}
      {children}
    </>
  );
  if (to)
    return (
      <Link to={to} {...look}>
        {content}
      </Link>
    );
  return href ? (
    <a href={href} target="_blank" rel="noreferrer" {...look}>
      {content}
    </a>
  ) : (
    <button type="button" {...button} {...look}>
      {content}
    </button>
  );
}
