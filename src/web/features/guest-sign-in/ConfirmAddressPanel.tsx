import { Button } from "@mantine/core";
import { useNavigate } from "@tanstack/react-router";
import * as z from "zod";

import { email } from "#shared/api/fields.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import { EmailField } from "./EmailField.tsx";
import { redeemLink } from "./session.ts";

export function ConfirmAddressPanel({ token }: { token: string }) {
  const navigate = useNavigate();
  const { fields, submit, isPending, error } = useApiForm({
    schema: z.object({ email }),
    initialValues: { email: "" },
    send: (typed) => redeemLink({ token, ...typed }),
    onSuccess: (href) => navigate({ href, replace: true }),
  });

  return (
    <EntranceStep
      title="Confirm it's you"
      hint="You asked for this link in another browser. Enter the address that it was sent to."
    >
      <Form onSubmit={submit}>
        <FormError message={error} />
        <EmailField {...fields.getInputProps("email")} />
        <Button type="submit" size="md" loading={isPending}>
          Sign in
        </Button>
      </Form>
    </EntranceStep>
  );
}
