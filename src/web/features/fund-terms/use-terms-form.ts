import { useQuery } from "@tanstack/react-query";
import { omit, pick } from "es-toolkit";
import { useEffect, useEffectEvent, useState } from "react";
import * as z from "zod";

import { type DescribedFund, type FundTerms, terms } from "#shared/api/fund-terms.ts";
import { describedFundsQuery } from "#web/features/fundraising/public.ts";
import { useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";

import { listEditedTerms, type TermsFormValues, toFundTerms } from "./form-values.ts";

const formSchema = z.preprocess(toFundTerms, terms);

/** Terms that the user has not edited follow the server, so that a save does not revert a colleague's changes. */
export function useTermsForm(fund: DescribedFund) {
  const managerPath = useManagerPath();
  const [savedTerms, setSavedTerms] = useState(fund.terms);
  const form = useApiForm<TermsFormValues, FundTerms>({
    schema: formSchema,
    initialValues: fund.terms,
    send: saveEdits,
    success: "Saved the terms.",
    outdates: [api.fundTerms.key(), api.search.key()],
    onSuccess: rebaseEdits,
  });

  // `fund` comes from this query's cache, which can be as old as the page.
  useQuery({ ...describedFundsQuery, refetchOnMount: "always" });
  const onTermsLoaded = useEffectEvent(rebaseEdits);
  useEffect(() => onTermsLoaded(fund.terms), [fund.terms]);

  /** The API replaces all terms, so the edits are applied to the current ones. Returns the terms that were saved. */
  async function saveEdits(values: TermsFormValues): Promise<FundTerms> {
    const { funds } = await api.fundTerms.list.call();
    const currentTerms = funds.find(({ id }) => id === fund.id)?.terms ?? savedTerms;
    const newTerms = toFundTerms({ ...currentTerms, ...pick(values, listEditedTerms(values, savedTerms)) });
    await api.fundTerms.save.call({ ...managerPath, fundId: fund.id, ...newTerms });
    return newTerms;
  }

  function rebaseEdits(currentTerms: FundTerms): void {
    form.fields.setValues(omit(currentTerms, listEditedTerms(form.fields.values, savedTerms)));
    setSavedTerms(currentTerms);
  }

  return { ...form, savedTerms, isDirty: listEditedTerms(form.fields.values, savedTerms).length > 0 };
}
