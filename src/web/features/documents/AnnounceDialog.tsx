import { Text, Textarea } from "@mantine/core";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { announcement } from "#shared/api/fund-access.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { dataRoomChange } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

export function AnnounceDialog({ path, onClose }: { path: FundFolderPath; onClose: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema: announcement,
    initialValues: { message: "" },
    send: (values) => api.fundAccess.announce.call({ ...path, ...values }),
    ...dataRoomChange("A problem occurred and the investors could not be notified."),
    onSuccess({ guestCount }) {
      if (guestCount > 0) toast("success", `An email is on its way to ${countOf(guestCount, "investor")}.`);
      else toast("info", "No investor can open this folder yet, so no email was sent.");
      onClose();
    },
  });

  return (
    <FormDialog title="Notify Investors" submitLabel="Send" isPending={isPending} onSubmit={submit} onClose={onClose}>
      <Text>Every investor that can open this folder is emailed that it has new documents, with a link to it.</Text>
      <Textarea label="Message (optional)" data-autofocus autosize minRows={3} {...fields.getInputProps("message")} />
    </FormDialog>
  );
}
