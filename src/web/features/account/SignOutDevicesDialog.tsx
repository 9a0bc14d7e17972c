import { Text } from "@mantine/core";

import { reauthentication } from "#shared/api/account.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";

export function SignOutDevicesDialog({ onClose }: { onClose: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema: reauthentication,
    initialValues: { currentPassword: "" },
    send: (values) => api.account.signOutElsewhere.call(values),
    success: "Your other devices have been signed out.",
    failure: "A problem occurred and your other devices could not be signed out.",
    outdates: [api.account.signIns.key()],
    onSuccess: onClose,
  });

  return (
    <FormDialog
      title="Sign out other devices"
      submitLabel="Sign them out"
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <Text>Enter your password to confirm. You stay signed in here.</Text>
      <PasswordField
        label="Your password"
        autoComplete="current-password"
        data-autofocus
        {...fields.getInputProps("currentPassword")}
      />
    </FormDialog>
  );
}
