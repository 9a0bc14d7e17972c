import { Tabs } from "@mantine/core";
import type { ReactNode } from "react";

import type { Search } from "./address.ts";
import classes from "./SideTabs.module.css";
import { useSearch } from "./use-search.ts";

const LABELS = { filters: "Filters", favourites: "Favourites", searches: "Searches" };

export function SideTabs(panels: Record<Search["tab"], ReactNode>) {
  const { tab, showTab } = useSearch();
  return (
    <Tabs
      unstyled
      keepMounted={false}
      className={classes.column}
      value={tab}
      onChange={(key) => key !== tab && showTab(key as Search["tab"])}
    >
      <Tabs.List className={classes.tabs}>
        {Object.entries(LABELS).map(([key, label]) => (
          <Tabs.Tab key={key} value={key} className={classes.tab}>
            {label}
          </Tabs.Tab>
        ))}
      </Tabs.List>
      {Object.entries(panels).map(([key, panel]) => (
        <Tabs.Panel key={key} value={key} className={classes.column}>
          {panel}
        </Tabs.Panel>
      ))}
    </Tabs>
  );
}
