import { Button, Group, TextInput } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { useState } from "react";

import { type ConfigItem, researchPassword } from "#shared/api/mail-account.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

function describe({ account, savedAt, isOverridden }: ConfigItem): string {
  if (!account) return "This portal signs in to no mail account. Its operator can name one in SMTP_URL.";
  const saved = savedAt ? `Last saved on ${formatDate(savedAt)}.` : "None has been saved.";
  return isOverridden ? `${saved} The password in SMTP_URL is used until the operator removes it.` : saved;
}

export function ResearchPassword() {
  const [isEditing, setEditing] = useState(false);
  const items = useQuery(
    api.mailAccount.configItems.queryOptions({
      meta: { failure: "A problem occurred and the config items could not be loaded." },
    }),
  );

  return (
    <SectionCard title="Research email inbox" description="The mail account from which the portal sends its email.">
      <Loaded query={items}>
        {({ configItems: [item] }) => (
          <Group gap="xs" align="flex-end" wrap="nowrap" maw={560}>
            <TextInput
              label={item.account ? `Password of ${item.account}` : "Password"}
              description={describe(item)}
              placeholder="click edit to enter"
              readOnly
              disabled={!item.account}
              flex={1}
            />
            <Button variant="default" disabled={!item.account} onClick={() => setEditing(true)}>
              Edit
            </Button>
          </Group>
        )}
      </Loaded>
      {isEditing && <PasswordDialog onClose={() => setEditing(false)} />}
    </SectionCard>
  );
}

function PasswordDialog({ onClose }: { onClose: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema: researchPassword,
    initialValues: { password: "" },
    send: (values) => api.mailAccount.savePassword.call(values),
    onSuccess: onClose,
    success: "Research password saved successfully.",
    failure: "A problem occurred and the research password could not be saved.",
    outdates: [api.mailAccount.key(), api.activity.key()],
  });
  return (
    <FormDialog title="Edit the research password" onSubmit={submit} {...{ isPending, onClose }}>
      <PasswordField
        label="Research password"
        description="It is saved once the mail server accepts it, and is never shown again."
        autoComplete="new-password"
        data-autofocus
        {...fields.getInputProps("password")}
      />
    </FormDialog>
  );
}
