import { Button, Drawer, UnstyledButton, VisuallyHidden } from "@mantine/core";
import { List, ListFilter, PanelLeftOpen } from "lucide-react";
import type { ReactNode } from "react";

import { KeywordBox } from "./KeywordBox.tsx";
import classes from "./SearchLayout.module.css";
import type { Panel, Panels } from "./use-panels.ts";

function PanelDrawer({ panel, label, children }: { panel: Panel; label: string; children: ReactNode }) {
  const close = () => panel.setIsOpen(false);
  return (
    <Drawer.Root opened={panel.isOpen} onClose={close} size="min(372px, 92vw)" closeOnEscape={false}>
      <Drawer.Overlay />
      <Drawer.Content
        aria-label={label}
        classNames={{ content: classes.drawer }}
        // Escape in a dialog that was opened from the drawer closes that dialog alone.
        onKeyDown={({ key, target, currentTarget }) =>
          key === "Escape" && currentTarget.contains(target as Node) && close()
        }
      >
        {children}
      </Drawer.Content>
    </Drawer.Root>
  );
}

function Toolbar({ filters, list }: Panels) {
  return (
    <div className={classes.toolbar}>
      <search>
        <KeywordBox />
      </search>
      <Button
        variant="default"
        px="sm"
        leftSection={<ListFilter size={16} aria-hidden />}
        onClick={() => filters.setIsOpen(true)}
      >
        Filters
      </Button>
      {!list.isDocked && (
        <Button variant="default" px="sm" leftSection={<List size={16} aria-hidden />} onClick={list.toggle}>
          List
        </Button>
      )}
    </div>
  );
}

function FiltersSide({ panel, children }: { panel: Panel; children: ReactNode }) {
  if (panel.isDocked)
    return (
      <search className={classes.filters}>
        <div className={classes.keywords}>
          <KeywordBox />
        </div>
        {children}
      </search>
    );
  return (
    <PanelDrawer panel={panel} label="Filters">
      <Drawer.Header role="none" className={classes.drawerHeader}>
        <Drawer.Title>Filters</Drawer.Title>
        <Drawer.CloseButton aria-label="Close" />
      </Drawer.Header>
      {children}
    </PanelDrawer>
  );
}

function ListSide({ panel, children }: { panel: Panels["list"]; children: ReactNode }) {
  const { isDocked, isOpen, toggle, toggleRef } = panel;
  if (!isDocked)
    return (
      <PanelDrawer panel={panel} label="List view">
        {children}
      </PanelDrawer>
    );
  if (isOpen) return <div className={classes.list}>{children}</div>;
  return (
    <UnstyledButton ref={toggleRef} className={classes.rail} aria-expanded={false} onClick={toggle}>
      <PanelLeftOpen size={16} aria-hidden />
      <span className="eyebrow">List view</span>
    </UnstyledButton>
  );
}

interface SearchLayoutProps {
  panels: Panels;
  /** Goes under the keyword box. */
  side: ReactNode;
  list: ReactNode;
  children: ReactNode;
}

export function SearchLayout({ panels, side, list, children }: SearchLayoutProps) {
  return (
    <main className={classes.page}>
      <VisuallyHidden component="h1">Investors</VisuallyHidden>
      {!panels.filters.isDocked && <Toolbar {...panels} />}
      <div className={classes.columns}>
        <FiltersSide panel={panels.filters}>{side}</FiltersSide>
        <ListSide panel={panels.list}>{list}</ListSide>
        {children}
      </div>
    </main>
  );
}
