import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { refreshQueries } from "#web/lib/query-client.ts";

import { DryRunFindings } from "../DryRunFindings.tsx";
import { AfterDryRun } from "./AfterDryRun.tsx";
import type { StepProps } from "./step.ts";
import { StepForm } from "./StepForm.tsx";

export function ReviewStep(props: StepProps) {
  const { id, goTo } = props;
  const { mutate, isPending } = useMutation(
    api.imports.start.mutationOptions({
      meta: { failure: "Failed to start the import" },
      // A refusal too means that the page is out of date.
      onSettled: () => refreshQueries(api.imports.get.key()),
    }),
  );

  return (
    <AfterDryRun {...props}>
      {(dryRun) => {
        const { created, updated, invalid } = dryRun.counts;
        return (
          <StepForm
            form={{ submit: () => mutate({ id }), isPending }}
            onBack={() => goTo("values")}
            canSubmit={created + updated > 0}
            submitLabel={
              created + updated > 0 ? `Import ${countOf(created + updated, "investor")}` : "Nothing to import"
            }
            note={
              <Text c="dimmed" mr="auto">
                Nothing has been written yet. {invalid > 0 && `${countOf(invalid, "invalid row")} will be left out.`}
              </Text>
            }
          >
            <DryRunFindings id={id} dryRun={dryRun} />
          </StepForm>
        );
      }}
    </AfterDryRun>
  );
}
