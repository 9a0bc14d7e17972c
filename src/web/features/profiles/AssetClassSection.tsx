import { Button, Card, Stack, Text, Title } from "@mantine/core";
import { ChevronDown, ChevronUp } from "lucide-react";
import { use, useState } from "react";

import type { ClassSection } from "#shared/api/profiles.ts";
import { searchTerms } from "#shared/rules/folding.ts";
import { classFigures } from "#shared/rules/profile-figures.ts";

import classes from "./AssetClassSection.module.css";
import { Figures } from "./Figures.tsx";
import { keywordsIn } from "./find-keywords.ts";
import { Marked, SearchTerm } from "./Marked.tsx";
import { Prose } from "./Section.tsx";
import { preferenceText } from "./tab-holding.ts";

export function AssetClassSection({ section }: { section: ClassSection }) {
  const { label, text, preferences } = section;
  const holdsKeyword = keywordsIn(preferenceText(section), searchTerms(use(SearchTerm))).length > 0;
  const [isOpen, setOpen] = useState(holdsKeyword);
  const [verb, Chevron] = isOpen ? ["Hide", ChevronUp] : ["View", ChevronDown];

  return (
    <Card component="section">
      <div className={classes.section}>
        <Stack gap="sm">
          <Title order={2}>{label}</Title>
          <Figures figures={classFigures(section)} />
        </Stack>
        <Stack gap="sm" align="flex-start">
          {text ? <Prose>{text}</Prose> : <Text c="dimmed">Invests in this asset class.</Text>}
          {preferences.length > 0 && (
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
          )}
          {isOpen && <PreferenceTable section={section} />}
        </Stack>
      </div>
    </Card>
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
