import { Button, Group, TextInput } from "@mantine/core";
import { schemaResolver, useForm } from "@mantine/form";
import { useEffect } from "react";

import { type ActivityFilter, activityFilter } from "#shared/api/activity.ts";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { Form } from "#web/ui/Form.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

interface AnalyticsFiltersProps {
  filter: Required<ActivityFilter>;
  onSearch: (filter: Required<ActivityFilter>) => void;
}

const validate = schemaResolver(activityFilter, { sync: true });

export function AnalyticsFilters({ filter, onSearch }: AnalyticsFiltersProps) {
  const fields = useForm({ initialValues: filter, validate });
  const { setValues, setErrors } = fields;
  const { startDate, endDate, extraField } = filter;
  // Back and a pasted link change the filter from outside the form.
  useEffect(() => {
    const values = { startDate, endDate, extraField };
    setValues(values);
    setErrors(validate(values));
  }, [setValues, setErrors, startDate, endDate, extraField]);

  return (
    <Form onSubmit={fields.onSubmit(onSearch)}>
      <Group gap="sm" align="flex-start">
        <TextInput type="date" label="Start date" flex="1 1 138px" {...fields.getInputProps("startDate")} />
        <TextInput type="date" label="End date" flex="1 1 138px" {...fields.getInputProps("endDate")} />
        <SearchField
          label="Detail"
          placeholder="Any text, such as an investor's name"
          flex="12 1 260px"
          {...fields.getInputProps("extraField")}
        />
        <Group gap="xs" mt={{ sm: 22 }}>
          <Button type="submit">Search</Button>
          <ExportLink path="/api/admin/clientActivity/csv" query={filter}>
            Export
          </ExportLink>
        </Group>
      </Group>
    </Form>
  );
}
