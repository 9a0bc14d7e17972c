import { pick } from "es-toolkit";
import { useState } from "react";
import * as z from "zod";

import { type CardFields, cardFields, type PipelineCard } from "#shared/api/pipeline.ts";
import type { Stage } from "#shared/reference/stages.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";

import { invalidatePipelineQueries, isConflict, PIPELINE_QUERY_KEYS } from "./queries.ts";

/** The inputs represent null as an empty string. */
type FormValues = { stage: Stage; ownerId: string; amount: number | string; nextStep: string; dueOn: string };

const FIELD_NAMES = cardFields.keyof().options;

const toFormValues = ({ stage, ownerId, amount, nextStep, dueOn }: CardFields): FormValues => ({
  stage,
  ownerId: ownerId ?? "",
  amount: amount ?? "",
  nextStep,
  dueOn: dueOn ?? "",
});

const toCardFields = ({ stage, ownerId, amount, nextStep, dueOn }: FormValues): CardFields => ({
  stage,
  ownerId: ownerId || null,
  amount: amount === "" ? null : Number(amount),
  nextStep,
  dueOn: dueOn || null,
});

const formSchema = z.preprocess(toCardFields, cardFields);

/** Sends only the edited fields. After a conflict it loads the current card and reapplies the edits for review. */
export function useCardForm(card: PipelineCard, onSaved: () => void) {
  const { fundId, investor } = card;
  const [baseline, setBaseline] = useState(card);
  const form = useApiForm({
    schema: formSchema,
    initialValues: toFormValues(card),
    send: saveCard,
    outdates: PIPELINE_QUERY_KEYS,
    onSuccess: onSaved,
  });

  async function saveCard(values: FormValues): Promise<void> {
    const fields = toCardFields(values);
    const editedFields = FIELD_NAMES.filter((name) => fields[name] !== baseline[name]);
    const changes = pick(fields, editedFields);
    // `stage` is always compared, because a colleague's move can make any edit obsolete.
    const expected = pick(baseline, ["stage", ...editedFields]);
    try {
      await api.pipeline.updateCard.call({ fundId, investorId: investor.id, changes, expected });
    } catch (error) {
      if (isConflict(error)) await rebaseChanges(changes);
      throw error;
    }
  }

  async function rebaseChanges(changes: Partial<CardFields>): Promise<void> {
    await invalidatePipelineQueries();
    const { cards } = await api.pipeline.listInvestorCards.call({ investorId: investor.id });
    const currentCard = cards.find((candidate) => candidate.fundId === fundId);
    if (!currentCard) return;
    setBaseline(currentCard);
    form.fields.setValues(toFormValues({ ...currentCard, ...changes }));
  }

  return form;
}
