import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { ProfileLimitation } from "#shared/api/usage.ts";
import type { VisitPeriod } from "#shared/reference/visit-limits.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { describePeriod } from "./describe-period.ts";

interface ResetVisitsDialogProps {
  row: ProfileLimitation;
  period: VisitPeriod;
  date: string;
  onClose: () => void;
}

export function ResetVisitsDialog({ row, period, date, onClose }: ResetVisitsDialogProps) {
  const { mutate, isPending } = useMutation(
    api.usage.resetVisits.mutationOptions({
      meta: {
        success: `The user's ${period} limit has been reset.`,
        failure: "A problem occurred and the user's limit could not be reset.",
        outdates: [api.usage.key()],
      },
      onSuccess: onClose,
    }),
  );

  return (
    <FormDialog
      title={`Reset the ${period} limit`}
      submitLabel="Reset"
      isPending={isPending}
      onClose={onClose}
      onSubmit={() => mutate({ params: { userId: row.id }, query: { filterType: period, date } })}
    >
      <Text>
        The {countOf(row.count, "visit")} that <b>{row.name}</b> made {describePeriod(period, date)} will no longer
        count towards the {period} limit. The history of visits is kept.
      </Text>
    </FormDialog>
  );
}
