import { Alert, Anchor, Button, TextInput } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { useState } from "react";

import { resetRequest } from "#shared/api/auth.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

export function RequestResetPanel() {
  const [sentTo, setSentTo] = useState<string>();
  const { fields, submit, isPending, error } = useApiForm({
    schema: resetRequest,
    initialValues: { email: "" },
    send: api.auth.requestPasswordReset.call,
    onSuccess: (_, { email }) => setSentTo(email),
  });

  return (
    <EntranceStep title="Reset your password" hint="We will email you a link to choose a new one.">
      <Form onSubmit={submit}>
        <FormError message={error} />
        {sentTo && !error && (
          <Alert color="teal" p="sm">
            If an account exists, we'll send a password reset email to {sentTo}
          </Alert>
        )}
        <TextInput label="Email" type="email" autoComplete="username" autoFocus {...fields.getInputProps("email")} />
        <Button type="submit" loading={isPending}>
          Send reset link
        </Button>
        <Anchor component={Link} to="/" mx="auto">
          Back to log in
        </Anchor>
      </Form>
    </EntranceStep>
  );
}
