import { Checkbox, Text } from "@mantine/core";
import { useRovingIndex } from "@mantine/hooks";
import type { ReactNode } from "react";

import { ENTITLEMENT_LISTS, type EntitlementList } from "#shared/reference/entitlements.ts";
import { keysOf, type Option } from "#shared/reference/options.ts";
import { fold } from "#shared/rules/folding.ts";

import classes from "./entitlements.module.css";

export function optionsMatching(list: EntitlementList, search: string): Option[] {
  const options: readonly Option[] = ENTITLEMENT_LISTS[list].options;
  return options.filter(({ label }) => fold(label).includes(fold(search)));
}

export function ListBox({ list, count, children }: { list: EntitlementList; count?: number; children: ReactNode }) {
  const { label, options } = ENTITLEMENT_LISTS[list];
  return (
    <div role="group" aria-label={label} className={classes.list}>
      <div className={classes.name}>
        {label}
        <Text span c="dimmed" size="xs" className="figure">
          {count !== undefined && `${count} of ${options.length}`}
        </Text>
      </div>
      {children}
    </div>
  );
}

interface TicksProps {
  list: EntitlementList;
  search: string;
  keys: string[];
  onChange: (keys: string[]) => void;
}

/** During a search, Select all covers the matches and leaves the other options as they are. */
export function Ticks({ list, search, keys, onChange }: TicksProps) {
  const matches = optionsMatching(list, search);
  // One tab stop for the list, with arrow keys inside it: the lists have nearly 300 options between them.
  const { getItemProps } = useRovingIndex({ total: matches.length + 1, orientation: "vertical" });

  function checkboxFor(covered: string[]) {
    const others = keys.filter((key) => !covered.includes(key));
    const checked = covered.every((key) => keys.includes(key));
    return {
      checked,
      indeterminate: !checked && others.length < keys.length,
      onChange: () => onChange(checked ? others : [...others, ...covered]),
    };
  }

  return (
    <div className={classes.ticks}>
      <Checkbox
        label={search ? "Select all matches" : "Select all"}
        fw={500}
        {...checkboxFor(keysOf(matches))}
        {...getItemProps({ index: 0 })}
      />
      {matches.map(({ key, label }, index) => (
        <Checkbox key={key} label={label} {...checkboxFor([key])} {...getItemProps({ index: index + 1 })} />
      ))}
    </div>
  );
}
