import { Button, NumberInput, SimpleGrid, Switch } from "@mantine/core";

import { clientLimits, type ClientSummary } from "#shared/api/clients.ts";
import { formatQuota } from "#shared/rules/quotas.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { SaveOrCancel, useEditMode } from "./edit-mode.tsx";
import { Facts } from "./Facts.tsx";
import { CLIENT_NOT_UPDATED, outdates } from "./queries.ts";

export function LimitsSection({ client }: { client: ClientSummary }) {
  const { isEditing, close, buttonProps } = useEditMode();
  const codeIsOn = useConfig().hasMail ? "On" : "On, once mail is set up";

  return (
    <SectionCard title="Limitations & Security" action={!isEditing && <Button {...buttonProps}>Edit limits</Button>}>
      {isEditing ? (
        <LimitsForm client={client} onClose={close} />
      ) : (
        <Facts
          facts={[
            { name: "User limit", value: formatQuota(client.userLimit) },
            { name: "PDF limit a month", value: formatQuota(client.pdfLimit) },
            { name: "Verification code (MFA)", value: client.isActiveMFA ? codeIsOn : "Off" },
          ]}
        />
      )}
    </SectionCard>
  );
}

function LimitsForm({ client, onClose }: { client: ClientSummary; onClose: () => void }) {
  const { uuid, userLimit, pdfLimit, isActiveMFA } = client;
  const { fields, submit, isPending } = useApiForm({
    schema: clientLimits,
    initialValues: { userLimit, pdfLimit, isActiveMFA },
    send: (limits) => api.clients.setLimits.call({ clientId: uuid, ...limits }),
    success: "Client limitations saved successfully.",
    failure: CLIENT_NOT_UPDATED,
    outdates,
    onSuccess: onClose,
  });

  return (
    <Form onSubmit={submit}>
      <SimpleGrid cols={{ base: 1, xs: 2 }}>
        <NumberInput
          label="User limit"
          description="Suspended users count too. 0 is no limit."
          hideControls
          autoFocus
          {...fields.getInputProps("userLimit")}
        />
        <NumberInput
          label="PDF limit a month"
          description="For all its users together. 0 is no limit."
          hideControls
          {...fields.getInputProps("pdfLimit")}
        />
      </SimpleGrid>
      <Switch
        label="Verification code (MFA)"
        description="After their password, its users type a code that is sent by email."
        {...fields.getInputProps("isActiveMFA", { type: "checkbox" })}
      />
      <SaveOrCancel canSave={fields.isDirty()} isPending={isPending} onCancel={onClose} />
    </Form>
  );
}
