import { TextInput } from "@mantine/core";
import * as z from "zod";

import { name } from "#shared/api/fields.ts";
import type { Outcome } from "#web/lib/query-client.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

const schema = z.object({ name });

interface NameDialogProps {
  title: string;
  label: string;
  /** Left out for something new. */
  current?: string;
  send: (name: string) => Promise<unknown>;
  outcome: Outcome;
  onClose: () => void;
}

export function NameDialog({ title, label, current = "", send, outcome, onClose }: NameDialogProps) {
  const { fields, submit, isPending } = useApiForm({
    schema,
    initialValues: { name: current },
    send: (values) => send(values.name),
    onSuccess: onClose,
    ...outcome,
  });

  return (
    <FormDialog
      title={title}
      submitLabel={current ? "Rename" : "Create"}
      canSubmit={fields.values.name.trim() !== ""}
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <TextInput label={label} data-autofocus {...fields.getInputProps("name")} />
    </FormDialog>
  );
}
