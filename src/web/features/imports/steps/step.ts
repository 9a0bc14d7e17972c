import type { ImportStep } from "#shared/api/import-findings.ts";
import { type ImportDraft, type ReadingChoice, readingChoice } from "#shared/api/imports.ts";
import type { Option } from "#shared/reference/options.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";

export interface StepProps {
  id: string;
  draft: ImportDraft;
  goTo: (step: ImportStep) => void;
}

/** The form of a step that changes how the file is read, and then goes on. */
export function useReadingForm({ id, draft, goTo }: StepProps, next: ImportStep, schema = readingChoice) {
  return useApiForm({
    schema,
    initialValues: readingChoice.parse(draft.options),
    send: (reading: ReadingChoice) => api.imports.chooseReading.call({ id, ...reading }),
    outdates: [api.imports.get.key()],
    onSuccess: () => goTo(next),
  });
}

export const selectData = (options: readonly Option[] = []) => options.map(({ key, label }) => ({ value: key, label }));
