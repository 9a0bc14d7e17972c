import { Button } from "@mantine/core";
import { randomId } from "@mantine/hooks";
import { Plus } from "lucide-react";

import { DELIVERABILITY_LABELS, deliverabilityLabel } from "#shared/rules/deliverability.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { blankContact } from "./draft.ts";
import classes from "./form.module.css";
import { ChoiceField, ProseField, TextField, useField, useFieldScope } from "./Inputs.tsx";
import { Part } from "./Part.tsx";

const CODES = Object.entries(DELIVERABILITY_LABELS).map(([key, label]) => ({ key, label }));

export function ContactsSection() {
  const { fields, record } = useFieldScope().form;
  const { contacts } = fields.values;
  const storedIds = new Set(record?.contacts.map(({ id }) => id));

  return (
    <SectionCard
      title="Contacts"
      description={contacts.length === 0 && "Nobody is listed yet."}
      action={
        <Button
          variant="default"
          size="xs"
          leftSection={<Plus size={14} aria-hidden />}
          onClick={() => fields.insertListItem("contacts", blankContact(randomId()))}
        >
          Add contact
        </Button>
      }
    >
      <div className={classes.parts}>
        {contacts.map(({ id, name, jobTitle, email }, place) => (
          <Part
            key={id}
            path={`contacts.${place}`}
            title={name.trim() || "New contact"}
            summary={[jobTitle, email]}
            isNew={!storedIds.has(id)}
            onRemove={() => fields.removeListItem("contacts", place)}
          >
            <TextField name="name" required autoFocus={!name} />
            <TextField name="jobTitle" />
            <TextField name="email" type="email" />
            <DeliverabilityField />
            <TextField name="tel" type="tel" />
            <TextField name="linkedin" type="url" />
            <ProseField name="biography" />
          </Part>
        ))}
      </div>
    </SectionCard>
  );
}

function DeliverabilityField() {
  const { value, set } = useField<number | null>("deliverability");
  return (
    <ChoiceField
      name="deliverability"
      options={CODES}
      placeholder={deliverabilityLabel(null)}
      value={value?.toString() ?? null}
      onChange={(code) => set(code ? Number(code) : null)}
    />
  );
}
