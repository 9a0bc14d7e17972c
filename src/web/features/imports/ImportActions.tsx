import { Button, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "@tanstack/react-router";

import type { ListedImport } from "#shared/api/imports.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

interface DialogProps {
  item: ListedImport;
  onClose: () => void;
}

/** Discard for an upload that was not started, and Undo for the latest import. */
export function ImportActions({ item, size }: { item: ListedImport; size?: "xs" }) {
  const [isOpen, { open, close }] = useDisclosure();
  if (!item.canUndo && item.state !== "draft") return null;
  const [label, Confirmation] = item.canUndo ? (["Undo", UndoDialog] as const) : (["Discard", DiscardDialog] as const);
  return (
    <>
      <Button variant="default" size={size} aria-label={`${label} ${item.fileName}`} onClick={open}>
        {label}
      </Button>
      {isOpen && <Confirmation item={item} onClose={close} />}
    </>
  );
}

function UndoDialog({ item: { id, fileName, created, updated }, onClose }: DialogProps) {
  const navigate = useNavigate();
  const { mutate, isPending } = useMutation(
    api.imports.undo.mutationOptions({
      meta: { failure: "Failed to undo the import", outdates: [api.imports.key()] },
      onSuccess: () => navigate({ to: "/tools/imports/$id/{-$step}", params: { id, step: undefined } }).then(onClose),
    }),
  );
  return (
    <FormDialog
      title="Undo this import?"
      submitLabel="Undo import"
      isDestructive
      isPending={isPending}
      onSubmit={() => mutate({ id })}
      onClose={onClose}
    >
      <Text>
        <b>{fileName}</b> added {countOf(created, "investor")} and changed {countOf(updated, "other")}. The added ones
        are removed, and the changed ones are put back as they were.
      </Text>
      <Text c="dimmed">
        Later edits stay, and so does any investor or contact that someone has saved or written a note on. You will get
        a list of what was kept.
      </Text>
    </FormDialog>
  );
}

function DiscardDialog({ item: { id, fileName }, onClose }: DialogProps) {
  const navigate = useNavigate();
  const { mutate, isPending } = useMutation(
    api.imports.discard.mutationOptions({
      meta: { failure: "Failed to discard the file", outdates: [api.imports.list.key()] },
      onSuccess: () => navigate({ to: "/tools/imports" }),
    }),
  );
  return (
    <FormDialog
      title="Discard this file?"
      submitLabel="Discard file"
      isDestructive
      isPending={isPending}
      onSubmit={() => mutate({ id })}
      onClose={onClose}
    >
      <Text>
        The upload of <b>{fileName}</b> and the choices made for it are deleted. No investor changes.
      </Text>
    </FormDialog>
  );
}
