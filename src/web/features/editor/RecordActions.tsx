import { Button, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";
import { Archive, ArchiveRestore, Check } from "lucide-react";

import type { InvestorRecord } from "#shared/api/editor.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { INVESTOR_QUERIES } from "./investor-queries.ts";

interface RecordActionsProps {
  record: InvestorRecord;
  /** They act on the saved record, so they wait while the form differs from it. */
  disabled: boolean;
  onChange: (latest: InvestorRecord) => void;
}

export function RecordActions({ record: { id, version, name, isArchived }, disabled, onChange }: RecordActionsProps) {
  const [isAsking, asking] = useDisclosure();
  const outcome = (done: string) => ({
    meta: {
      success: `The investor has been ${done}.`,
      failure: `The investor could not be ${done}.`,
      outdates: INVESTOR_QUERIES,
    },
    onSuccess: (latest: InvestorRecord) => onChange(latest),
    async onError(error: Error) {
      if (statusOf(error) === 409) onChange(await api.editor.get.call({ id }));
    },
    onSettled: asking.close,
  });
  const confirm = useMutation(api.editor.confirm.mutationOptions(outcome("marked as checked")));
  const archive = useMutation(api.editor.setArchived.mutationOptions(outcome(isArchived ? "restored" : "archived")));
  const toggleArchived = () => archive.mutate({ id, version, isArchived: !isArchived });

  if (isArchived) {
    return (
      <Button
        leftSection={<ArchiveRestore size={15} aria-hidden />}
        disabled={disabled}
        loading={archive.isPending}
        onClick={toggleArchived}
      >
        Restore
      </Button>
    );
  }
  return (
    <>
      <Button
        variant="default"
        leftSection={<Archive size={15} aria-hidden />}
        disabled={disabled}
        onClick={asking.open}
      >
        Archive
      </Button>
      <Button
        variant="default"
        leftSection={<Check size={15} aria-hidden />}
        disabled={disabled}
        loading={confirm.isPending}
        onClick={() => confirm.mutate({ id, version })}
      >
        Checked, no change
      </Button>
      {isAsking && (
        <FormDialog
          title="Archive this investor?"
          submitLabel="Archive"
          isDestructive
          isPending={archive.isPending}
          onSubmit={toggleArchived}
          onClose={asking.close}
        >
          <Text>
            <b>{name}</b> will leave every client's searches and favourite folders, and its profile will no longer open.
            Restoring it brings all of that back, with the notes.
          </Text>
        </FormDialog>
      )}
    </>
  );
}
