import { Alert, Anchor, Button } from "@mantine/core";
import { useWindowEvent } from "@mantine/hooks";
import { Link, useRouter } from "@tanstack/react-router";
import { useState } from "react";
import * as z from "zod";

import { email } from "#shared/api/fields.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import { EmailField } from "./EmailField.tsx";

interface MagicLinkPanelProps {
  /** With an invite, the link goes to the invited address and nothing is typed. */
  invite?: { id: string; manager: string; managerName: string };
  redirect?: string;
}

export function MagicLinkPanel({ invite, redirect }: MagicLinkPanelProps) {
  const router = useRouter();
  const [isSent, setIsSent] = useState(false);
  const { fields, submit, isPending, error } = useApiForm({
    schema: z.object(invite ? {} : { email }),
    initialValues: { email: "" },
    send: (typed) =>
      guestApi.guests.requestLink.call({ ...(invite ? { id: invite.id, manager: invite.manager } : typed), redirect }),
    onSuccess: () => setIsSent(true),
  });
  const typedEmail = fields.values.email.trim();

  // The link opens in a tab of its own. This one follows when the guest comes back to it.
  useWindowEvent("focus", () => isSent && void router.invalidate());

  if (isSent) {
    const recipient = invite
      ? "It went to the address that was invited"
      : `If ${typedEmail} was invited, it is on its way`;
    return (
      <EntranceStep
        title="Your magic link has been sent!"
        hint={
          <span role="status">{recipient}. If it is not in your inbox within a minute, check your spam folder.</span>
        }
      >
        <Button variant="default" size="md" autoFocus onClick={() => setIsSent(false)}>
          Ask for another link
        </Button>
      </EntranceStep>
    );
  }

  return (
    <EntranceStep
      title="Almost there..."
      hint="Get a secure magic link sent straight to your email that will sign you in instantly!"
    >
      <Form onSubmit={submit}>
        <FormError message={error && `A problem occurred and a magic link could not be sent at this time. ${error}`} />
        {invite ? (
          <Alert role="note" p="sm">
            <b>{invite.managerName}</b> has invited you to its deal room.
          </Alert>
        ) : (
          <EmailField {...fields.getInputProps("email")} />
        )}
        <Button type="submit" size="md" loading={isPending} disabled={!invite && !typedEmail}>
          Send Me a Magic Link
        </Button>
        {invite && (
          <Anchor mx="auto" renderRoot={(props) => <Link to="/investors/login" search={{ redirect }} {...props} />}>
            Use another address
          </Anchor>
        )}
      </Form>
    </EntranceStep>
  );
}
