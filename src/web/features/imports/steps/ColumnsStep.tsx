import { Select, SimpleGrid, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { groupBy, omit, omitBy } from "es-toolkit";

import { type FileColumn, readingChoice } from "#shared/api/imports.ts";
import { IMPORT_FIELD_BY_KEY, IMPORT_FIELDS } from "#shared/reference/import-fields.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { getClearableProps, SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { Pairing } from "./Pairing.tsx";
import { selectData, type StepProps, useReadingForm } from "./step.ts";
import { StepForm } from "./StepForm.tsx";

const GROUPS: Partial<Record<string, string>> = { investor: "Investor", contact: "Contact" };

const FIELD_CHOICES = Object.entries(groupBy(IMPORT_FIELDS, ({ owner }) => GROUPS[owner] ?? "Asset classes")).map(
  ([group, fields]) => ({ group, items: selectData(fields) }),
);

const SETTABLE = ["type", "country", "assetClasses"].flatMap((key) => IMPORT_FIELD_BY_KEY.get(key) ?? []);

const identifiesInvestors = readingChoice
  .refine(({ map }) => map.name, { path: ["map"], error: "Choose the column that holds the investors' names." })
  .refine(({ map, set }) => map.country ?? set.country ?? map.externalId, {
    path: ["set"],
    error: "Choose the column that holds the country, or one country for every row.",
  });

export function ColumnsStep(props: StepProps) {
  const query = useQuery(api.imports.columns.queryOptions({ input: { id: props.id }, gcTime: 0 }));
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ columns }) => <ColumnsForm {...props} columns={columns} />}
    </Loaded>
  );
}

function ColumnsForm({ columns, ...step }: StepProps & { columns: FileColumn[] }) {
  const form = useReadingForm(step, "units", identifiesInvestors);
  const { values, errors, setValues } = form.fields;
  const { map, set } = values;
  const fieldByColumn = new Map(Object.entries(map).map(([field, column]) => [column, field]));
  const [lack] = Object.values(errors).filter((message) => typeof message === "string");

  function readAs(column: string, field: string | null): void {
    const others = omitBy(map, (mapped) => mapped === column) as typeof map;
    setValues(field ? { map: { ...others, [field]: column }, set: omit(set, [field]) } : { map: others });
  }

  return (
    <StepForm
      form={{ ...form, error: lack ?? form.error }}
      onBack={() => step.goTo("table")}
      note={
        <Text c="dimmed" mr="auto">
          Reading {fieldByColumn.size} of {countOf(columns.length, "column")}
        </Text>
      }
    >
      <SectionCard title="The same for every row" description="For what the file has no column of.">
        <SimpleGrid cols={{ base: 1, sm: 3 }}>
          {SETTABLE.map(({ key, label, options }) => (
            <Select
              key={key}
              label={label}
              {...SEARCHABLE_SELECT_PROPS}
              {...getClearableProps(label)}
              disabled={key in map}
              placeholder={key in map ? `From the column ${map[key]}` : "Not set"}
              data={selectData(options)}
              value={set[key] ?? null}
              onChange={(value) => setValues({ set: value ? { ...set, [key]: value } : omit(set, [key]) })}
            />
          ))}
        </SimpleGrid>
      </SectionCard>
      <SectionCard title="What does each column hold?" description="A column with no field is not read.">
        <div>
          {columns.map(({ reference, header, samples }, position) => (
            <Pairing
              key={reference}
              name={header || `Column ${position + 1}`}
              detail={samples.join("  ·  ") || "No values in the first rows"}
              placeholder="Not read"
              data={FIELD_CHOICES}
              value={fieldByColumn.get(reference) ?? null}
              onChange={(field) => readAs(reference, field)}
            />
          ))}
        </div>
      </SectionCard>
    </StepForm>
  );
}
