import { Combobox, Group, Text, UnstyledButton, useCombobox } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { ChevronDown } from "lucide-react";
import { memo, useEffect, useId, useState } from "react";

import type { Country } from "#shared/reference/countries.ts";
import { type Region, regionLabel } from "#shared/reference/regions.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";

import dropdownClasses from "../Dropdown.module.css";
import { failureOf } from "../queries.ts";
import { useSearch, useSearchChanges } from "../use-search.ts";
import classes from "./Places.module.css";

interface CountryMenuProps {
  region: Region;
  countries: Country[];
}

// Country names have only Latin accents, so the page need not load the tables of `fold`.
const plain = (text: string) => text.normalize("NFD").replaceAll(/\p{M}/gu, "").trim().toLowerCase();

/** Firms by country, for the search as it would be with no place chosen. */
function useCountryCounts() {
  const { query, sortMode } = useSearch();
  const { data } = useQuery(
    api.search.regions.queryOptions({
      input: { ...query, location: {}, sortMode },
      placeholderData: keepPreviousData,
      meta: failureOf("region"),
    }),
  );
  return data && new Map(data.regions.flatMap(({ countries }) => countries.map(({ id, children }) => [id, children])));
}

function CountryOptions({ region, countries, sought }: CountryMenuProps & { sought: string }) {
  const { location } = useSearch().query;
  const counts = useCountryCounts();
  const counted = countries.map(({ key, label }) => ({ key, label, count: counts?.get(key) ?? 0 }));
  const total = counted.reduce((sum, { count }) => sum + count, 0);
  const matching = counted
    .filter(({ key, label }) => plain(label).includes(plain(sought)) || plain(key) === plain(sought))
    .sort((a, b) => Math.sign(b.count) - Math.sign(a.count));
  const places = sought
    ? matching
    : [{ key: region, label: `All of ${regionLabel(region)}`, count: total }, ...matching];

  if (places.length === 0) return <Combobox.Empty>No such country in {regionLabel(region)}</Combobox.Empty>;
  return places.map(({ key, label, count }) => (
    <Combobox.Option key={key} value={key} active={key === (location.country ?? location.region)}>
      <Group justify="space-between" wrap="nowrap" c={counts && count === 0 ? "dimmed" : undefined}>
        {label}
        <Text size="xs" c="dimmed" className="figure">
          {counts && formatCount(count)}
        </Text>
      </Group>
    </Combobox.Option>
  ));
}

export const CountryMenu = memo(function CountryMenu({ region, countries }: CountryMenuProps) {
  const { setLocation } = useSearchChanges();
  const listId = useId();
  const [sought, setSought] = useState("");
  const combobox = useCombobox({
    onDropdownOpen: () => combobox.focusSearchInput(),
    onDropdownClose: () => setSought(""),
  });
  const { selectFirstOption, resetSelectedOption } = combobox;
  useEffect(() => {
    if (sought) selectFirstOption();
    else resetSelectedOption();
  }, [sought, selectFirstOption, resetSelectedOption]);

  function close() {
    combobox.closeDropdown();
    combobox.focusTarget();
  }

  function choose(key: string) {
    setLocation({ region, country: key === region ? undefined : key });
    close();
  }

  const name = `Countries in ${regionLabel(region)}`;
  return (
    <Combobox
      store={combobox}
      width={272}
      offset={4}
      classNames={dropdownClasses}
      withinPortal={false}
      keepMounted={false}
      floatingStrategy="fixed"
      onOptionSubmit={choose}
    >
      <Combobox.Target targetType="button" withKeyboardNavigation={false} aria-expanded={combobox.dropdownOpened}>
        <UnstyledButton className={classes.countries} aria-label={name} onClick={() => combobox.toggleDropdown()}>
          <ChevronDown size={14} aria-hidden />
        </UnstyledButton>
      </Combobox.Target>
      <Combobox.Dropdown>
        <Combobox.Search
          role="combobox"
          aria-expanded
          aria-controls={listId}
          aria-label="Find a country"
          placeholder="Find a country"
          value={sought}
          onChange={({ target }) => setSought(target.value)}
          onKeyDown={({ key }) => ["Escape", "Tab"].includes(key) && close()}
        />
        <Combobox.Options id={listId} aria-label={name} className={classes.countryList}>
          <CountryOptions region={region} countries={countries} sought={sought} />
        </Combobox.Options>
      </Combobox.Dropdown>
    </Combobox>
  );
});
