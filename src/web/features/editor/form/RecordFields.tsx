import { Button, Group, Text } from "@mantine/core";

import { countOf } from "#shared/rules/amounts.ts";
import { Form } from "#web/ui/Form.tsx";
import { LeaveGuard } from "#web/ui/LeaveGuard.tsx";

import { ClassesSection } from "./ClassesSection.tsx";
import { ConflictDialog } from "./ConflictDialog.tsx";
import { ContactsSection } from "./ContactsSection.tsx";
import { FirmSection, PlaceSection } from "./FirmSections.tsx";
import classes from "./form.module.css";
import { FieldScope } from "./Inputs.tsx";
import type { RecordForm } from "./use-record-form.ts";

export function RecordFields({ form }: { form: RecordForm }) {
  const { record, newer, fields } = form;
  return (
    <FieldScope value={{ form, prefix: "" }}>
      <Form onSubmit={form.submit}>
        <div className={classes.sections}>
          <FirmSection />
          <PlaceSection />
          <ClassesSection />
          <ContactsSection />
        </div>
        <SaveBar form={form} />
      </Form>
      {record && newer && (
        <ConflictDialog
          opened={record}
          draft={fields.values}
          saved={newer}
          onSettle={(draft) => form.open(newer, draft)}
          onClose={form.putOffConflict}
        />
      )}
    </FieldScope>
  );
}

/** Goes beside any tabs, as it must also guard while the fields are hidden. */
export function UnsavedGuard({ form: { isChanged, record } }: { form: RecordForm }) {
  return isChanged && <LeaveGuard>Your changes to {record?.name ?? "the new investor"} will be lost.</LeaveGuard>;
}

function SaveBar({ form: { record, open, isChanged, isPending, error, fields } }: { form: RecordForm }) {
  const mistakes = Object.keys(fields.errors).length;
  const problem = mistakes > 0 ? `Check the ${countOf(mistakes, "marked field")}.` : error;
  return (
    <div className={classes.bar}>
      <Text role="status" c={problem ? "red" : "dimmed"}>
        {problem ?? (isChanged ? "Unsaved changes" : "No changes")}
      </Text>
      <Group gap="xs" wrap="nowrap" ml="auto">
        {record && (
          <Button variant="default" disabled={!isChanged || isPending} onClick={() => open(record)}>
            Discard
          </Button>
        )}
        <Button type="submit" loading={isPending} disabled={record && !isChanged}>
          {record ? "Save" : "Create investor"}
        </Button>
      </Group>
    </div>
  );
}
