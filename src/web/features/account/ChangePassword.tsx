import { Button } from "@mantine/core";

import { passwordChange } from "#shared/api/account.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

export function ChangePassword({ email }: { email: string }) {
  const { fields, submit, isPending, error } = useApiForm({
    schema: passwordChange,
    initialValues: { currentPassword: "", password: "", password_confirmation: "" },
    send: (passwords) => api.account.changePassword.call(passwords),
    success: "Password changed successfully.",
    outdates: [api.account.signIns.key()],
    onSuccess: (): void => fields.reset(),
  });

  return (
    <SectionCard title="Password" description="Changing it signs you out on your other devices.">
      <Form onSubmit={submit}>
        <FormError message={error} />
        {/* Tells a password manager which of its entries to update. */}
        <input hidden readOnly autoComplete="username" value={email} />
        <PasswordField
          label="Current password"
          autoComplete="current-password"
          {...fields.getInputProps("currentPassword")}
        />
        <PasswordField
          label="New password"
          description="Use at least 8 characters. A few unrelated words work well."
          autoComplete="new-password"
          {...fields.getInputProps("password")}
        />
        <PasswordField
          label="Confirm password"
          autoComplete="new-password"
          {...fields.getInputProps("password_confirmation")}
        />
        <Button type="submit" loading={isPending} ml="auto">
          Change password
        </Button>
      </Form>
    </SectionCard>
  );
}
