import { Anchor, Button, TextInput } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ExternalLink } from "lucide-react";

import type { Me } from "#shared/api/account.ts";
import { type Credentials, credentials } from "#shared/api/auth.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";

interface PasswordStepProps {
  onSignedIn: (user: Me) => Promise<void>;
  onCodeMailed: (credentials: Credentials) => void;
}

export function PasswordStep({ onSignedIn, onCodeMailed }: PasswordStepProps) {
  const { leadsUrl } = useConfig();
  const { fields, submit, isPending, error } = useApiForm({
    schema: credentials,
    initialValues: { username: "", password: "" },
    send: api.auth.signIn.call,
    onSuccess: (answer, typed) => (answer.mfa ? onCodeMailed(typed) : onSignedIn(answer)),
  });

  return (
    <EntranceStep title="Log in" hint="Enter your work email address and password.">
      <Form onSubmit={submit}>
        <FormError message={error} />
        <TextInput label="Email" type="email" autoComplete="username" autoFocus {...fields.getInputProps("username")} />
        <PasswordField label="Password" autoComplete="current-password" {...fields.getInputProps("password")} />
        <Button type="submit" loading={isPending}>
          Log in
        </Button>
        {leadsUrl && (
          <Button
            component="a"
            href={leadsUrl}
            target="_blank"
            rel="noreferrer"
            variant="default"
            rightSection={<ExternalLink size={14} aria-hidden />}
          >
            Log in to Leads
          </Button>
        )}
        <Anchor component={Link} to="/reset-password" mx="auto">
          Forgot Your Password?
        </Anchor>
      </Form>
    </EntranceStep>
  );
}
