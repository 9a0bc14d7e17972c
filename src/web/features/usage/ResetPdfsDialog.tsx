import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { PdfLimitation } from "#shared/api/usage.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { describePeriod } from "./describe-period.ts";

export function ResetPdfsDialog({ row, date, onClose }: { row: PdfLimitation; date: string; onClose: () => void }) {
  const { mutate, isPending } = useMutation(
    api.usage.resetPdfs.mutationOptions({
      meta: {
        success: "The client's monthly limit has been reset.",
        failure: "A problem occurred and the client's limit could not be reset.",
        outdates: [api.usage.key()],
      },
      onSuccess: onClose,
    }),
  );

  return (
    <FormDialog
      title="Reset the PDF limit"
      submitLabel="Reset"
      isPending={isPending}
      onClose={onClose}
      onSubmit={() => mutate({ params: { clientId: row.id }, query: { date } })}
    >
      <Text>
        The {countOf(row.count, "PDF")} that <b>{row.client}</b> downloaded {describePeriod("monthly", date)} will no
        longer count towards its limit. The history of downloads is kept.
      </Text>
    </FormDialog>
  );
}
