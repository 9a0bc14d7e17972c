import { MultiSelect, NativeSelect, NumberInput } from "@mantine/core";
import type { UseFormReturnType } from "@mantine/form";

import { ASSET_CLASSES } from "#shared/reference/asset-classes.ts";
import { type ChosenTerm, TERM_LABELS, termOptions } from "#shared/reference/fund-terms.ts";
import { AMOUNT_INPUT_PROPS, SEARCHABLE_SELECT_PROPS, toSelectData } from "#web/lib/input-props.ts";

import { type AmountTerm, type TermsFormValues, toFundTerms } from "./form-values.ts";

interface FieldProps<Term> {
  fields: UseFormReturnType<TermsFormValues>;
  term: Term;
}

const listOptions = ({ assetClass }: TermsFormValues, term: ChosenTerm) =>
  assetClass ? termOptions(assetClass, term) : [];

/** Renders nothing if the selected asset class has no such list. */
export function SingleChoiceField({
  fields,
  term,
}: FieldProps<"assetClass" | "structure" | "liquidity" | "trackRecord">) {
  const options = term === "assetClass" ? ASSET_CLASSES : listOptions(fields.values, term);
  if (options.length === 0) return null;
  return (
    <NativeSelect
      {...fields.getInputProps(term)}
      label={TERM_LABELS[term]}
      data={toSelectData([{ key: "", label: "Not set" }, ...options])}
      value={toFundTerms(fields.values)[term] ?? ""}
      onChange={({ target }) => fields.setFieldValue(term, target.value || null)}
    />
  );
}

/** Renders nothing if the selected asset class has no such list. */
export function MultipleChoiceField({ fields, term }: FieldProps<"strategies" | "sectors" | "geography">) {
  const options = listOptions(fields.values, term);
  if (options.length === 0) return null;
  return (
    <MultiSelect
      {...SEARCHABLE_SELECT_PROPS}
      {...fields.getInputProps(term)}
      label={TERM_LABELS[term]}
      data={toSelectData(options)}
      value={toFundTerms(fields.values)[term]}
    />
  );
}

export function AmountField({ fields, term }: FieldProps<AmountTerm>) {
  return (
    <NumberInput
      {...AMOUNT_INPUT_PROPS}
      {...fields.getInputProps(term)}
      hideControls
      label={`${TERM_LABELS[term]} (US$ millions)`}
      value={fields.values[term] ?? ""}
    />
  );
}
