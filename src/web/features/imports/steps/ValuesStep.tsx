import { Card } from "@mantine/core";
import { omit } from "es-toolkit";
import { CircleCheck } from "lucide-react";

import type { UnknownWord } from "#shared/api/import-findings.ts";
import { IMPORT_FIELDS } from "#shared/reference/import-fields.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { AfterDryRun } from "./AfterDryRun.tsx";
import { Pairing } from "./Pairing.tsx";
import { selectData, type StepProps, useReadingForm } from "./step.ts";
import { StepForm } from "./StepForm.tsx";

const NO_VALUE = { value: "", label: "No value" };

export function ValuesStep(props: StepProps) {
  return <AfterDryRun {...props}>{({ unknownWords }) => <ValuesForm {...props} unknown={unknownWords} />}</AfterDryRun>;
}

function ValuesForm({ unknown, ...step }: StepProps & { unknown: UnknownWord[] }) {
  const form = useReadingForm(step, "review");
  const { meanings } = form.fields.values;
  const { options, source } = step.draft;
  const lists = IMPORT_FIELDS.filter(({ key }) => key in options.map)
    .map((field) => ({
      field,
      words: [
        ...unknown
          .filter((each) => each.field === field.key)
          .map(({ word, rows }) => ({ word, detail: countOf(rows, "row") })),
        ...Object.keys(options.meanings[field.key] ?? {}).map((word) => ({ word, detail: "Mapped earlier" })),
      ],
      chosen: new Map(Object.entries(meanings[field.key] ?? {})),
    }))
    .filter(({ words }) => words.length > 0);

  function give(field: string, word: string, meaning: string | null): void {
    const others = omit(meanings[field] ?? {}, [word]);
    form.fields.setValues({
      meanings: { ...meanings, [field]: meaning === null ? others : { ...others, [word]: meaning } },
    });
  }

  return (
    <StepForm form={form} onBack={() => step.goTo("units")}>
      {lists.map(({ field, words, chosen }) => (
        <SectionCard
          key={field.key}
          title={field.label}
          description={`Say once what the file's own words mean.${source && ` It is remembered for ${source}.`}`}
        >
          <div>
            {words.map(({ word, detail }) => (
              <Pairing
                key={word}
                name={word}
                detail={detail}
                placeholder="Leave these rows out"
                data={[NO_VALUE, ...selectData(field.options)]}
                value={chosen.get(word) ?? null}
                onChange={(meaning) => give(field.key, word, meaning)}
              />
            ))}
          </div>
        </SectionCard>
      ))}
      {lists.length === 0 && (
        <Card>
          <EmptyState icon={CircleCheck} color="teal" title="Nothing to map">
            The portal knows every type, country and preference in this file.
          </EmptyState>
        </Card>
      )}
    </StepForm>
  );
}
