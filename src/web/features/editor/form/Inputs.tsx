import {
  MultiSelect,
  NumberInput,
  type NumberInputProps,
  Select,
  type SelectProps,
  Textarea,
  TextInput,
  type TextInputProps,
} from "@mantine/core";
import { get } from "es-toolkit/compat";
import { createContext, type SyntheticEvent, use } from "react";

import { FIELD_LABELS } from "#shared/reference/field-labels.ts";
import type { Option } from "#shared/reference/options.ts";
import { AMOUNT_INPUT_PROPS, SEARCHABLE_SELECT_PROPS, toSelectData } from "#web/lib/input-props.ts";

import classes from "./form.module.css";
import type { RecordForm } from "./use-record-form.ts";

/** The form, and the path of the class or contact whose fields lie below: "", or such as "contacts.2.". */
export const FieldScope = createContext<{ form: RecordForm; prefix: string } | undefined>(undefined);

export function useFieldScope() {
  const scope = use(FieldScope);
  if (!scope) throw new Error("A record's field must be inside its form.");
  return scope;
}

type Named<Props = object> = Props & { name: keyof typeof FIELD_LABELS };

export function useField<Value>(name: string) {
  const { form, prefix } = useFieldScope();
  const path = prefix + name;
  return {
    value: get(form.fields.values, path) as Value,
    set: (value: Value) => form.fields.setFieldValue(path, value),
    // What was typed during a save would be replaced by the saved record.
    props: {
      label: get(FIELD_LABELS, name) as string,
      error: form.fields.errors[path],
      readOnly: form.isPending,
      "data-path": path,
    },
  };
}

export function TextField({ name, ...input }: Named<TextInputProps>) {
  const { value, set, props } = useField<string | null>(name);
  const blank = input.required ? "" : null;
  return (
    <TextInput
      autoComplete="off"
      {...props}
      {...input}
      value={value ?? ""}
      onChange={({ target }) => set(target.value || blank)}
    />
  );
}

/** A half-typed date reads as empty, and need not fire a change. It is held as "", which the schema refuses. */
function DayField({ name }: Named) {
  const { value, set, props } = useField<string | null>(name);
  function read({ currentTarget: input }: SyntheticEvent<HTMLInputElement>): void {
    const typed = input.value || (input.validity.badInput ? "" : null);
    if (typed !== value) set(typed);
  }
  const error = props.error && "Enter the whole date, or clear it.";
  return <TextInput type="date" {...props} error={error} value={value ?? ""} onChange={read} onKeyUp={read} />;
}

export function ProseField({ name, className = classes.wide }: Named<{ className?: string }>) {
  const { value, set, props } = useField<string | null>(name);
  return (
    <Textarea
      {...props}
      className={className}
      autosize
      maxRows={14}
      value={value ?? ""}
      onChange={({ target }) => set(target.value || null)}
    />
  );
}

export function NumberField({ name, ...input }: Named<NumberInputProps>) {
  const { value, set, props } = useField<number | string | null>(name);
  return (
    <NumberInput
      hideControls
      {...props}
      {...input}
      value={value ?? ""}
      onChange={(typed) => set(typed === "" ? null : typed)}
    />
  );
}

export function AmountField({ name }: Named) {
  return <NumberField name={name} label={`${FIELD_LABELS[name]} (US$ millions)`} {...AMOUNT_INPUT_PROPS} />;
}

export function ChoiceField({ name, options, ...input }: Named<SelectProps & { options: readonly Option[] }>) {
  const { value, set, props } = useField<string | null>(name);
  const isOptional = !input.required;
  return (
    <Select
      {...SEARCHABLE_SELECT_PROPS}
      {...props}
      data={toSelectData(options)}
      clearable={isOptional}
      allowDeselect={isOptional}
      value={value || null}
      onChange={set}
      {...input}
    />
  );
}

export function ChoicesField({ name, label, options }: { name: string; label: string; options: readonly Option[] }) {
  const { value, set, props } = useField<string[]>(name);
  return (
    <MultiSelect
      {...SEARCHABLE_SELECT_PROPS}
      {...props}
      label={label}
      data={toSelectData(options)}
      value={value}
      onChange={set}
    />
  );
}

export function MandateFields() {
  return (
    <div className={classes.mandate}>
      <ProseField name="mandate" className="" />
      <DayField name="mandateCloses" />
    </div>
  );
}
