import { Autocomplete, SimpleGrid, TextInput } from "@mantine/core";
import { useDebouncedValue } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { type Invitation, invitation } from "#shared/api/fund-access.ts";
import { dataRoomChange, useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { FundChoices } from "./FundChoices.tsx";
import type { ReadyInvite } from "./ShareInvite.tsx";

export type InvestorContact = Pick<Invitation, "email" | "name" | "organisation"> & { investorId: string };

interface InviteDialogProps {
  fundId?: string;
  /** Prefills the form, and links the invited guest to `contact.investorId`. */
  contact?: InvestorContact;
  onInvited: (invite: ReadyInvite) => void;
  onClose: () => void;
}

export function InviteDialog({ fundId, contact, onInvited, onClose }: InviteDialogProps) {
  const manager = useManagerPath();
  const initialValues: Invitation = {
    email: contact?.email ?? "",
    name: contact?.name ?? "",
    organisation: contact?.organisation ?? "",
    funds: fundId ? [fundId] : [],
    folders: [],
  };
  const { fields, submit, isPending } = useApiForm({
    schema: invitation,
    initialValues,
    send: (values) =>
      contact
        ? api.guestLinks.inviteGuest.call({ investorId: contact.investorId, ...values })
        : api.fundAccess.invite.call({ ...manager, ...values }),
    ...dataRoomChange("A problem occurred and an invite could not be created at this time."),
    onSuccess: ({ userUuid, link }, { name, email }) => onInvited({ id: userUuid, link, name, email: email.trim() }),
  });
  const { email, name, organisation, funds, folders, endsOn = "" } = fields.values;

  const [search] = useDebouncedValue(email, 200);
  const known = useQuery(
    api.fundAccess.suggestInvitees.queryOptions({ input: { ...manager, search }, placeholderData: keepPreviousData }),
  ).data?.invitees;
  function fillIn(address: string) {
    const invitee = known?.find((one) => one.email === address);
    if (invitee) fields.setValues({ name: invitee.name, organisation: invitee.organisation });
  }

  return (
    <FormDialog
      title="Invite to Deal Room"
      size="lg"
      submitLabel="Invite"
      canSubmit={funds.length > 0 && [email, name, organisation].every((typed) => typed.trim())}
      closeOnClickOutside={false}
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <Autocomplete
        label="Email"
        inputMode="email"
        autoCapitalize="none"
        data-autofocus
        openOnFocus={false}
        data={known?.map((invitee) => invitee.email).filter((address) => address !== email)}
        // The server has matched them, by name and organisation too.
        filter={({ options }) => options}
        onOptionSubmit={fillIn}
        {...fields.getInputProps("email")}
      />
      <SimpleGrid cols={{ base: 1, xs: 2 }}>
        <TextInput label="Name" autoComplete="off" {...fields.getInputProps("name")} />
        <TextInput label="Organisation" autoComplete="off" {...fields.getInputProps("organisation")} />
      </SimpleGrid>
      <FundChoices chosen={{ funds, folders }} onChange={fields.setValues} />
      <TextInput
        type="date"
        label="Last day of access (optional)"
        w={220}
        value={endsOn}
        error={fields.errors.endsOn}
        onChange={({ target }) => fields.setFieldValue("endsOn", target.value || undefined)}
      />
    </FormDialog>
  );
}
