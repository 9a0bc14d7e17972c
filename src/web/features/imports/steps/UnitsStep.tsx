import { Checkbox, Select, type SelectProps, SimpleGrid, TagsInput } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import type { FileColumn } from "#shared/api/imports.ts";
import { api } from "#web/lib/api.ts";
import { getClearableProps, SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { OptionalNumber } from "./OptionalNumber.tsx";
import { type StepProps, useReadingForm } from "./step.ts";
import { StepForm } from "./StepForm.tsx";

const UNITS = [
  { value: "units", label: "Whole units" },
  { value: "thousands", label: "Thousands" },
  { value: "millions", label: "Millions" },
  { value: "billions", label: "Billions" },
];
const DECIMAL_MARKS = [
  { value: "point", label: "Point: 1,234.5" },
  { value: "comma", label: "Comma: 1.234,5" },
];
const DATE_ORDERS = [
  { value: "dmy", label: "Day first: 31/12/2026" },
  { value: "mdy", label: "Month first: 12/31/2026" },
];

const THREE_ACROSS = { base: 1, sm: 3 };

export function UnitsStep(props: StepProps) {
  const query = useQuery(api.imports.columns.queryOptions({ input: { id: props.id }, gcTime: 0 }));
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ columns }) => <UnitsForm {...props} columns={columns} />}
    </Loaded>
  );
}

function UnitsForm({ columns, ...step }: StepProps & { columns: FileColumn[] }) {
  const form = useReadingForm(step, "values");
  const { values, errors, setValues, getInputProps } = form.fields;
  const amounts = columns.find(({ reference }) => reference === values.map.aum);
  const anyColumn = columns.map(({ reference }) => reference);
  const getOptionalProps = (
    key: "aumUnit" | "currencyColumn" | "decimal" | "dateOrder" | "latestBy",
    label: string,
  ): SelectProps => ({
    label,
    ...getClearableProps(label),
    value: values[key] ?? null,
    onChange: (value) => setValues({ [key]: value ?? undefined }),
  });

  return (
    <StepForm form={form} onBack={() => step.goTo("columns")}>
      <SectionCard
        title="Amounts"
        description={amounts?.samples[0] && `"${amounts.header}" begins with ${amounts.samples.join("  ·  ")}`}
      >
        <SimpleGrid cols={THREE_ACROSS}>
          <Select
            description="A cell's own, as in $1.2bn, wins"
            placeholder="As the header says"
            data={UNITS}
            {...getOptionalProps("aumUnit", "Unit")}
          />
          <OptionalNumber
            label="Currency rate"
            description="US dollars for one unit of the file's currency"
            placeholder="The file is in US dollars"
            defaultValue={values.usdRate}
            error={errors.usdRate}
            onChange={(usdRate) => setValues({ usdRate })}
          />
          <Select
            description="Checked, so that no currencies are mixed"
            placeholder="None"
            {...SEARCHABLE_SELECT_PROPS}
            data={anyColumn}
            {...getOptionalProps("currencyColumn", "Currency column")}
          />
        </SimpleGrid>
      </SectionCard>
      <SectionCard title="Spelling" description="Needed only where the file could be read in two ways.">
        <SimpleGrid cols={THREE_ACROSS}>
          <Select
            placeholder="Found from the cells"
            data={DECIMAL_MARKS}
            {...getOptionalProps("decimal", "Decimal mark")}
          />
          <Select placeholder="Found from the cells" data={DATE_ORDERS} {...getOptionalProps("dateOrder", "Dates")} />
          <TagsInput label="Words for no value" placeholder="Besides -, * and N/A" {...getInputProps("blank")} />
        </SimpleGrid>
      </SectionCard>
      <SectionCard title="Rows">
        <SimpleGrid cols={THREE_ACROSS}>
          <Select
            description="With a row for each year, the latest value is taken"
            placeholder="None"
            {...SEARCHABLE_SELECT_PROPS}
            data={anyColumn}
            {...getOptionalProps("latestBy", "Period column")}
          />
        </SimpleGrid>
        <Checkbox
          label="The file is the whole truth for its investors"
          description="A blank cell in a column that is read erases the stored value. If the file has contacts, those that it lacks are removed."
          {...getInputProps("replace", { type: "checkbox" })}
        />
      </SectionCard>
    </StepForm>
  );
}
