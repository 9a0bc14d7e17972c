import { ListFields, type ListValues, listValues, toDetails, type Visibility } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { FOLDER } from "./folder-kind.ts";

interface NewFolderDialogProps {
  /** The first is ticked. */
  visibilities: Visibility[];
  onCreated?: (folderId: string) => void;
  onClose: () => void;
}

export function NewFolderDialog({ visibilities, onCreated, onClose }: NewFolderDialogProps) {
  const initialValues: ListValues = { name: "", visibility: visibilities[0] ?? "Team" };
  const { fields, submit, isPending } = useApiForm({
    schema: listValues,
    initialValues,
    send: (values) => api.favouriteFolders.create.call(toDetails(values)),
    success: "Created a new folder.",
    failure: "A problem occurred and the folder could not be created.",
    outdates: FOLDER.outdates,
    onSuccess({ id }) {
      onCreated?.(id);
      onClose();
    },
  });

  return (
    <FormDialog title="Add new folder" isPending={isPending} onSubmit={submit} onClose={onClose}>
      <ListFields nameLabel={FOLDER.nameLabel} visibilities={visibilities} fields={fields} />
    </FormDialog>
  );
}
