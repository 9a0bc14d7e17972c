import { Autocomplete, Select, SimpleGrid } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { type SheetTop, type TableChoice, tableChoice } from "#shared/api/imports.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { HeaderPicker } from "./HeaderPicker.tsx";
import { OptionalNumber } from "./OptionalNumber.tsx";
import type { StepProps } from "./step.ts";
import { StepForm } from "./StepForm.tsx";

export function TableStep(props: StepProps) {
  const query = useQuery(api.imports.sheets.queryOptions({ input: { id: props.id } }));
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {(file) => <TableForm {...props} {...file} />}
    </Loaded>
  );
}

function TableForm({
  id,
  draft,
  goTo,
  sheets,
  knownSources,
}: StepProps & { sheets: SheetTop[]; knownSources: string[] }) {
  const form = useApiForm({
    schema: tableChoice,
    initialValues: tableChoice.parse({ ...draft.options, source: draft.source }),
    send: (choice: TableChoice) => api.imports.chooseTable.call({ id, ...choice }),
    outdates: [api.imports.get.key(), api.imports.columns.key()],
    onSuccess: () => goTo("columns"),
  });
  const { values, errors, setValues, getInputProps } = form.fields;
  const findSheet = (name: string | null) => sheets.find((sheet) => sheet.name === name);
  const setRows = (from = 1, to?: number) =>
    setValues({ rows: from === 1 && to === undefined ? undefined : { from, to } });

  return (
    <StepForm form={form}>
      <SectionCard title="Where is the table?">
        <SimpleGrid cols={{ base: 1, xs: 2, md: 4 }}>
          <Autocomplete
            label="Source"
            description="Mappings are remembered under it"
            placeholder="Who made the file"
            data={knownSources}
            {...getInputProps("source")}
          />
          {sheets.length > 1 && (
            <Select
              label="Sheet"
              description={`The workbook has ${sheets.length}`}
              data={sheets.map(({ name }) => name)}
              allowDeselect={false}
              value={values.sheet}
              onChange={(name) => setValues({ sheet: name ?? "", headerRow: findSheet(name)?.headerRow })}
            />
          )}
          <OptionalNumber
            label="First row"
            description="To read only part of the table"
            placeholder="After the header"
            defaultValue={values.rows?.from}
            error={errors["rows.from"]}
            onChange={(from) => setRows(from, values.rows?.to)}
          />
          <OptionalNumber
            label="Last row"
            description="Totals and notes are skipped"
            placeholder="To the end"
            defaultValue={values.rows?.to}
            error={errors["rows.to"]}
            onChange={(to) => setRows(values.rows?.from, to)}
          />
        </SimpleGrid>
      </SectionCard>
      <SectionCard title="Header row" description="Choose the row that names the columns.">
        <HeaderPicker
          rows={findSheet(values.sheet)?.rows ?? []}
          value={values.headerRow}
          onChange={(headerRow) => setValues({ headerRow })}
        />
      </SectionCard>
    </StepForm>
  );
}
