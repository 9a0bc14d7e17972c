import { isEqual } from "es-toolkit";

import { type FundTerms, terms } from "#shared/api/fund-terms.ts";
import { type ChosenTerm, isTermOption } from "#shared/reference/fund-terms.ts";

export type AmountTerm = "size" | "minimumTicket" | "target";

/** `NumberInput` reports a string for an empty field and for text such as "0." or "1.50". */
export type TermsFormValues = Omit<FundTerms, AmountTerm> & Record<AmountTerm, number | string | null>;

const parseAmount = (value: number | string | null) => (value === null || value === "" ? null : Number(value));

/**
 * Drops the choices that the selected asset class lacks. The form itself keeps them, so that selecting another class
 * by mistake loses nothing.
 */
export function toFundTerms(values: TermsFormValues): FundTerms {
  const { assetClass } = values;
  const filterKeys = (term: ChosenTerm) =>
    [values[term] ?? []].flat().filter((key) => isTermOption(assetClass, term, key));
  return {
    assetClass,
    strategies: filterKeys("strategies"),
    sectors: filterKeys("sectors"),
    geography: filterKeys("geography"),
    structure: filterKeys("structure")[0] ?? null,
    liquidity: filterKeys("liquidity")[0] ?? null,
    trackRecord: filterKeys("trackRecord")[0] ?? null,
    size: parseAmount(values.size),
    minimumTicket: parseAmount(values.minimumTicket),
    target: parseAmount(values.target),
  };
}

export function listEditedTerms(values: TermsFormValues, savedTerms: FundTerms): (keyof FundTerms)[] {
  const enteredTerms = toFundTerms(values);
  return terms.keyof().options.filter((name) => !isEqual(enteredTerms[name], savedTerms[name]));
}
