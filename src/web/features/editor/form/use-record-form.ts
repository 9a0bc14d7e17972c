import { isEqual } from "es-toolkit";
import { useState } from "react";
import * as z from "zod";

import { investorEdit, type InvestorRecord } from "#shared/api/editor.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";

import { INVESTOR_QUERIES } from "../investor-queries.ts";
import { combine } from "./combine.ts";
import { type Draft, draftOf, editOf } from "./draft.ts";

export type RecordForm = ReturnType<typeof useRecordForm>;

/** The form keeps the record that it was opened on, so that no refresh replaces what is being typed. */
export function useRecordForm(initial: InvestorRecord | undefined, onSaved?: (saved: InvestorRecord) => unknown) {
  const [record, setRecord] = useState(initial);
  const [newer, setNewer] = useState<InvestorRecord>();
  const [sentOver, setSentOver] = useState(initial);
  const opened = draftOf(record);

  async function send(draft: Draft): Promise<InvestorRecord> {
    const edit = editOf(opened, draft);
    setSentOver(record);
    if (!record) return api.editor.create.call(edit);
    const { id, version } = record;
    return api.editor.save.call({ ...edit, id, version }).catch(async (error: unknown) => {
      if (statusOf(error) === 409) setNewer(await api.editor.get.call({ id }));
      throw error;
    });
  }

  const form = useApiForm({
    schema: z.preprocess((draft: Draft) => editOf(opened, draft), investorEdit),
    initialValues: opened,
    send,
    success: record ? "The investor has been saved." : "The investor has been created.",
    outdates: INVESTOR_QUERIES,
    onSuccess(saved) {
      open(saved);
      return onSaved?.(saved);
    },
  });

  function open(latest: InvestorRecord, draft = draftOf(latest)): void {
    setRecord(latest);
    setNewer(undefined);
    form.fields.setValues(draft);
  }

  return {
    ...form,
    // A refusal is about the version that it was sent over.
    error: sentOver === record ? form.error : undefined,
    record,
    open,
    /** Moves on to a later version, with whatever was typed while that was on its way. */
    follow: (latest: InvestorRecord) =>
      open(latest, combine(record ?? latest, form.fields.getValues(), latest).settle([])),
    isChanged: !isEqual(form.fields.values, opened),
    /** What someone else saved in the meantime, for as long as that is unsettled. */
    newer,
    putOffConflict: () => setNewer(undefined),
  };
}
