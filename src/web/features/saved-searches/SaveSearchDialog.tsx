import { Text } from "@mantine/core";

import { ListFields, type ListValues, listValues, OWN_VISIBILITIES, toDetails } from "#web/features/lists/public.ts";
import { useCriteria, useSearch } from "#web/features/search/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import { outdates } from "./queries.ts";

const initialValues: ListValues = { name: "", visibility: "Team" };

export function SaveSearchDialog({ onClose }: { onClose: () => void }) {
  const { query, setSearch } = useSearch();
  const criteria = useCriteria(query).map(({ label }) => label);
  const { fields, submit, isPending, error } = useApiForm({
    schema: listValues,
    initialValues,
    send: (values) => api.savedSearches.create.call({ ...toDetails(values), data: JSON.stringify(query) }),
    success: "Created a new search.",
    outdates,
    onSuccess({ id }) {
      setSearch({ savedSearchId: id });
      onClose();
    },
  });

  return (
    <FormDialog title="Save this search" isPending={isPending} onSubmit={submit} onClose={onClose}>
      <Text c="dimmed" lineClamp={4}>
        {criteria.join(", ") || "No filters are chosen, so it will find every investor."}
      </Text>
      <ListFields nameLabel="Search Name" visibilities={OWN_VISIBILITIES} fields={fields} />
      <FormError message={error} />
    </FormDialog>
  );
}
