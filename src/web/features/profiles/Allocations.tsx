import { Text } from "@mantine/core";

import type { ClassSection } from "#shared/api/profiles.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { allocationsOf } from "#shared/rules/profile-figures.ts";

import classes from "./Allocations.module.css";
import { Section } from "./Section.tsx";

export function Allocations({ sections }: { sections: ClassSection[] }) {
  const rows = allocationsOf(sections);
  if (rows.length === 0) return null;

  return (
    <Section title="Current allocations">
      <ul className={classes.allocations}>
        {rows.map(({ label, allocation, share }) => (
          <li key={label}>
            {label}
            <span className={classes.bar} style={{ width: `${100 * share}%` }} />
            <Text span ta="right" className="figure">
              {formatAmount(allocation)}
            </Text>
          </li>
        ))}
      </ul>
    </Section>
  );
}
