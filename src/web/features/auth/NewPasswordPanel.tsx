import { Anchor, Button } from "@mantine/core";
import { Link, useNavigate } from "@tanstack/react-router";

import { newPassword } from "#shared/api/passwords.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";

import { switchUser } from "./session.ts";

export function NewPasswordPanel({ token }: { token: string }) {
  const navigate = useNavigate();
  const { fields, submit, isPending, error } = useApiForm({
    schema: newPassword,
    initialValues: { password: "", password_confirmation: "" },
    send: (passwords) => api.auth.resetPassword.call({ ...passwords, token }),
    success: "Password changed successfully.",
    onSuccess() {
      switchUser(null);
      return navigate({ to: "/", replace: true });
    },
  });

  return (
    <EntranceStep title="Choose a password" hint="Use at least 8 characters. A few unrelated words work well.">
      <Form onSubmit={submit}>
        <FormError message={error} />
        <PasswordField
          label="New password"
          autoComplete="new-password"
          autoFocus
          {...fields.getInputProps("password")}
        />
        <PasswordField
          label="Confirm password"
          autoComplete="new-password"
          {...fields.getInputProps("password_confirmation")}
        />
        <Button type="submit" loading={isPending}>
          Set password
        </Button>
        <Anchor component={Link} to="/reset-password" mx="auto">
          Request a new link
        </Anchor>
      </Form>
    </EntranceStep>
  );
}
