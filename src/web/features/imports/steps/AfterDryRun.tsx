import { Button, Card } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { FileWarning, RefreshCw } from "lucide-react";
import { type ReactNode, useEffect } from "react";

import { type DryRun, STAGE_LABELS } from "#shared/api/import-findings.ts";
import { api } from "#web/lib/api.ts";
import { reasonOf } from "#web/lib/failures.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { WorkInProgress } from "../WorkInProgress.tsx";
import type { StepProps } from "./step.ts";

/** Starts the dry run if the file has none as it is now set up, and shows its progress or its fault until it is done. */
export function AfterDryRun({ id, draft, goTo, children }: StepProps & { children: (dryRun: DryRun) => ReactNode }) {
  const { dryRun, progress, fault, isOutdated } = draft;
  const { mutate, isPending, error } = useMutation(
    api.imports.check.mutationOptions({ meta: { outdates: [api.imports.get.key()], showsInPlace: () => true } }),
  );
  const isUnchecked = !dryRun && !progress && !fault;
  useEffect(() => {
    if (isUnchecked) mutate({ id });
  }, [id, isUnchecked, mutate]);

  const runAgain = (
    <Button loading={isPending} onClick={() => mutate({ id })}>
      Run again
    </Button>
  );

  if (fault || error) {
    const step = fault?.step;
    return (
      <Card role="alert">
        <EmptyState
          icon={FileWarning}
          color="yellow"
          title="The file cannot be read yet"
          action={step ? <Button onClick={() => goTo(step)}>Go to that step</Button> : runAgain}
        >
          {error ? reasonOf(error) : fault?.message}
        </EmptyState>
      </Card>
    );
  }
  if (!dryRun) return <WorkInProgress label={STAGE_LABELS[progress?.stage ?? "reading"]} {...progress} />;
  if (!isOutdated) return children(dryRun);
  return (
    <Card>
      <EmptyState icon={RefreshCw} title="This dry run is out of date" action={runAgain}>
        Another import or an undo has changed the investors since, or is changing them now.
      </EmptyState>
    </Card>
  );
}
