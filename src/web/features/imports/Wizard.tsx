import { Link, useNavigate } from "@tanstack/react-router";
import { Check } from "lucide-react";
import type { ReactNode } from "react";

import { IMPORT_STEPS, type ImportStep } from "#shared/api/import-findings.ts";
import type { ImportDraft } from "#shared/api/imports.ts";

import classes from "./imports.module.css";
import { ColumnsStep } from "./steps/ColumnsStep.tsx";
import { ReviewStep } from "./steps/ReviewStep.tsx";
import type { StepProps } from "./steps/step.ts";
import { TableStep } from "./steps/TableStep.tsx";
import { UnitsStep } from "./steps/UnitsStep.tsx";
import { ValuesStep } from "./steps/ValuesStep.tsx";

const STEPS: Record<ImportStep, { label: string; Step: (props: StepProps) => ReactNode }> = {
  table: { label: "Table", Step: TableStep },
  columns: { label: "Columns", Step: ColumnsStep },
  units: { label: "Units", Step: UnitsStep },
  values: { label: "Values", Step: ValuesStep },
  review: { label: "Dry run", Step: ReviewStep },
};

export function Wizard({ id, draft, step }: { id: string; draft: ImportDraft; step: ImportStep }) {
  const navigate = useNavigate();
  const { Step } = STEPS[step];
  const reached = IMPORT_STEPS.indexOf(step);

  return (
    <>
      <nav aria-label="Steps">
        <ol className={classes.steps}>
          {IMPORT_STEPS.map((each, index) => (
            <li key={each} data-done={index < reached || undefined}>
              <Link to="/tools/imports/$id/{-$step}" params={{ id, step: each }} aria-label={STEPS[each].label}>
                <span className={classes.stepMark}>{index < reached ? <Check size={14} /> : index + 1}</span>
                <span className={classes.stepLabel}>{STEPS[each].label}</span>
              </Link>
            </li>
          ))}
        </ol>
      </nav>
      <Step
        id={id}
        draft={draft}
        goTo={(next) => void navigate({ to: "/tools/imports/$id/{-$step}", params: { id, step: next } })}
      />
    </>
  );
}
