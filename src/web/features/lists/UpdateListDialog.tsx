import type { List } from "#shared/api/lists.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import type { ListDialogProps } from "./list-kind.ts";
import {
  ListFields,
  listValues,
  OWN_VISIBILITIES,
  PROVIDER_VISIBILITIES,
  toDetails,
  visibilityOf,
} from "./ListFields.tsx";

export function UpdateListDialog({ kind, list, onClose }: ListDialogProps<List>) {
  const visibility = visibilityOf(list);
  const { fields, submit, isPending } = useApiForm({
    schema: listValues,
    initialValues: { name: list.name, visibility },
    send: (values) => kind.update({ id: list.id, ...toDetails(values) }),
    success: `Updated the ${kind.noun}.`,
    failure: `A problem occurred and the ${kind.noun} could not be updated.`,
    outdates: kind.outdates,
    onSuccess: onClose,
  });

  return (
    <FormDialog title={`Update ${kind.noun}`} isPending={isPending} onSubmit={submit} onClose={onClose}>
      <ListFields
        nameLabel={kind.nameLabel}
        visibilities={OWN_VISIBILITIES.includes(visibility) ? OWN_VISIBILITIES : PROVIDER_VISIBILITIES}
        fields={fields}
      />
    </FormDialog>
  );
}
