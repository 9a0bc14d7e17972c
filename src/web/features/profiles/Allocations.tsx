import { Text } from "@mantine/core";

import type { ClassSection } from "#shared/api/profiles.ts";
import { formatAmount } from "#shared/rules/amounts.ts";

import classes from "./Allocations.module.css";
import { Section } from "./Section.tsx";

export function Allocations({ sections }: { sections: ClassSection[] }) {
  const rows = sections
    .flatMap(({ label, allocation }) => (allocation === null ? [] : { label, allocation }))
    .sort((a, b) => b.allocation - a.allocation);
  const [largest] = rows;
  if (!largest) return null;

  return (
    <Section title="Current allocations">
      <ul className={classes.allocations}>
        {rows.map(({ label, allocation }) => (
          <li key={label}>
            {label}
            <span
              className={classes.bar}
              style={{ width: `${allocation && (100 * allocation) / largest.allocation}%` }}
            />
            <Text span ta="right" className="figure">
              {formatAmount(allocation)}
            </Text>
          </li>
        ))}
      </ul>
    </Section>
  );
}
