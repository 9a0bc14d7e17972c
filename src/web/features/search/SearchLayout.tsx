import { Button, Drawer, UnstyledButton, VisuallyHidden } from "@mantine/core";
import { List, ListFilter, PanelLeftOpen } from "lucide-react";
import type { KeyboardEvent, ReactNode } from "react";

import { SkipLink } from "#web/ui/SkipLink.tsx";

import { InvestorCount } from "./InvestorCount.tsx";
import { KeywordBox } from "./KeywordBox.tsx";
import classes from "./SearchLayout.module.css";
import type { Panel, Panels } from "./use-panels.ts";
import { useSearch } from "./use-search.ts";

function PanelDrawer({ panel, label, children }: { panel: Panel; label: string; children: ReactNode }) {
  const close = () => panel.setIsOpen(false);
  // Escape in a dialog or menu that was opened from the drawer closes that alone.
  function onKeyDown({ key, target, currentTarget }: KeyboardEvent) {
    if (
      key === "Escape" &&
      target instanceof Element &&
      currentTarget.contains(target) &&
      !target.closest("[role=menu]")
    )
      close();
  }
  return (
    <Drawer.Root
      opened={panel.isOpen}
      size="min(372px, 92vw)"
      closeOnEscape={false}
      onKeyDown={onKeyDown}
      onClose={close}
    >
      <Drawer.Overlay />
      <Drawer.Content aria-label={label} classNames={{ content: classes.drawer }}>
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
  const { query } = useSearch();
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
        <InvestorCount query={query} c="dimmed" ml="sm" />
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
  if (isOpen)
    return (
      <div id="result-list" className={classes.list}>
        {children}
      </div>
    );
  return (
    <UnstyledButton ref={toggleRef} className={classes.rail} aria-expanded={false} onClick={toggle}>
      <PanelLeftOpen size={16} aria-hidden />
      <span className="eyebrow">List view</span>
    </UnstyledButton>
  );
}

/** The docked filters have some thirty tab stops. */
function SkipLinks({ isListOpen }: { isListOpen: boolean }) {
  return (
    <>
      {isListOpen && <SkipLink selector="#result-list">Skip to the list</SkipLink>}
      <SkipLink selector="#result-chart">Skip to the roundel or map</SkipLink>
    </>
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
      {panels.filters.isDocked && <SkipLinks isListOpen={panels.list.isOpen} />}
      {!panels.filters.isDocked && <Toolbar {...panels} />}
      <div className={classes.columns}>
        <FiltersSide panel={panels.filters}>{side}</FiltersSide>
        <ListSide panel={panels.list}>{list}</ListSide>
        {children}
      </div>
    </main>
  );
}
