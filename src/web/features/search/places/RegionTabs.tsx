import { UnstyledButton } from "@mantine/core";
import { type ReactNode, useMemo } from "react";

import { countriesIn } from "#shared/reference/countries.ts";
import { REGION_TABS } from "#shared/reference/regions.ts";
import { useUser } from "#web/features/auth/public.ts";

import { useSearch, useSearchChanges } from "../use-search.ts";
import { CountryMenu } from "./CountryMenu.tsx";
import { type Crumb, GLOBAL, tabOf } from "./crumbs.ts";
import classes from "./Places.module.css";

function tabsFor(entitled: string[]) {
  return REGION_TABS.map((tab) => ({
    ...tab,
    countries: countriesIn(tab.key).filter(({ key }) => entitled.includes(key)),
  })).filter(({ countries }) => countries.length > 0);
}

function Tab({ label, location, isCurrent, children }: Crumb & { isCurrent: boolean; children?: ReactNode }) {
  const { setLocation } = useSearchChanges();
  return (
    <div className={classes.tab}>
      <UnstyledButton className={classes.region} aria-current={isCurrent} onClick={() => setLocation(location)}>
        {label}
      </UnstyledButton>
      {children}
    </div>
  );
}

export function RegionTabs() {
  const { countries } = useUser();
  const tabs = useMemo(() => tabsFor(countries), [countries]);
  const hasGlobal = tabs.length > 1;
  const current = tabOf(useSearch().query.location);
  return (
    <nav aria-label="Regions" className={classes.tabs}>
      {hasGlobal && <Tab {...GLOBAL} isCurrent={!current} />}
      {tabs.map(({ key, label, countries }) => (
        <Tab key={key} label={label} location={{ region: key }} isCurrent={key === current || !hasGlobal}>
          <CountryMenu region={key} countries={countries} />
        </Tab>
      ))}
    </nav>
  );
}
