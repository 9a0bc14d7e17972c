import { Button, Group, Text } from "@mantine/core";
import { ChevronDown, ChevronUp } from "lucide-react";
import { use, useState } from "react";

import type { ClassSection } from "#shared/api/profiles.ts";
import { formatAmount } from "#shared/rules/amounts.ts";

import { Figures } from "./Figures.tsx";
import { splitAtKeywords } from "./find-keywords.ts";
import { Marked, SearchTerm } from "./Marked.tsx";
import classes from "./Profile.module.css";
import { Prose, Section } from "./Section.tsx";
import { preferenceText } from "./tab-holding.ts";

const ifKnown = (amount: number | null) => (amount === null ? undefined : formatAmount(amount));

export function AssetClassSection({ section }: { section: ClassSection }) {
  const { label, text, allocation, ticket, preferences } = section;
  const term = use(SearchTerm);
  const [isOpen, setOpen] = useState(() =>
    splitAtKeywords(preferenceText(section), term).some(({ isFound }) => isFound),
  );
  const hasPreferences = preferences.length > 0;
  const [verb, Chevron] = isOpen ? ["Hide", ChevronUp] : ["View", ChevronDown];

  const toggle = (
    <Button
      variant="default"
      size="xs"
      aria-label={`${verb} preferences: ${label}`}
      aria-expanded={isOpen}
      rightSection={<Chevron size={14} aria-hidden />}
      onClick={() => setOpen(!isOpen)}
    >
      {verb} preferences
    </Button>
  );

  return (
    <Section title={label} aside={hasPreferences && toggle}>
      {(allocation !== null || ticket !== null) && (
        <Group>
          <Figures figures={{ "Current allocation": ifKnown(allocation), "Usual commitment": ifKnown(ticket) }} />
        </Group>
      )}
      {text ? <Prose>{text}</Prose> : <Text c="dimmed">Invests in this asset class.</Text>}
      {isOpen && <PreferenceTable section={section} />}
    </Section>
  );
}

function PreferenceTable({ section }: { section: ClassSection }) {
  return (
    <table className={classes.preferences} aria-label={`${section.label} preferences`}>
      <tbody>
        {section.preferences.map((list) => (
          <tr key={list.key}>
            <th scope="row">{list.label}</th>
            <td>
              <ul>
                {list.options.map(({ key, label }) => (
                  <li key={key}>
                    <Marked>{label}</Marked>
                  </li>
                ))}
              </ul>
            </td>
          </tr>
        ))}
      </tbody>
    </table>
  );
}
