import { TagsInput } from "@mantine/core";

import { COUNTRIES, US_STATES } from "#shared/reference/countries.ts";
import { INVESTOR_TYPES } from "#shared/reference/investor-types.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "./form.module.css";
import {
  AmountField,
  ChoiceField,
  MandateFields,
  NumberField,
  ProseField,
  TextField,
  useField,
  useFieldScope,
} from "./Inputs.tsx";

export function FirmSection() {
  const aliases = useField<string[]>("aliases");
  return (
    <SectionCard title="Firm">
      <div className={classes.fields}>
        <TextField name="name" required className={classes.wide} />
        <TagsInput
          {...aliases.props}
          className={classes.wide}
          placeholder="Type a name and press Enter"
          splitChars={[]}
          value={aliases.value}
          onChange={aliases.set}
        />
        <ChoiceField name="type" options={INVESTOR_TYPES} />
        <AmountField name="aum" />
        <TextField name="web" type="url" />
        <TextField name="tel" type="tel" />
        <ProseField name="summary" />
        <ProseField name="background" />
        <ProseField name="portfolio" />
        <MandateFields />
      </div>
    </SectionCard>
  );
}

export function PlaceSection() {
  const { fields } = useFieldScope().form;
  function moveTo(country: string | null): void {
    if (!country || country === fields.values.country) return;
    fields.setFieldValue("country", country);
    fields.setFieldValue("state", null);
  }

  return (
    <SectionCard
      title="Place"
      description="Without coordinates it is mapped at the centre of its city. A move drops the old ones."
    >
      <div className={classes.fields}>
        <ChoiceField name="country" options={COUNTRIES} required onChange={moveTo} />
        {fields.values.country === "US" ? <ChoiceField name="state" options={US_STATES} /> : <TextField name="state" />}
        <TextField name="city" />
        <ProseField name="address" className="" />
        <NumberField name="latitude" />
        <NumberField name="longitude" />
      </div>
    </SectionCard>
  );
}
