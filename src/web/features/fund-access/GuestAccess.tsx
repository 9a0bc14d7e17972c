import { Alert, Button, Group, SimpleGrid, Switch, TextInput } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { GuestProgress } from "#shared/api/engagement.ts";
import { endDate, type FundFolderDetail } from "#shared/api/fund-access.ts";
import { dataRoomChange, useFund } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

const ENDED = {
  revoked: "Access is revoked, so this investor can open nothing of the fund. Restoring it gives these folders back.",
  expired: "The last day has passed, so this investor can open nothing of the fund. Change or clear it to reopen.",
};

/** What one guest may open of the fund, and until when. */
export function GuestAccess({ guest }: { guest: GuestProgress }) {
  const { fund } = useFund();
  return (
    <SectionCard title="Permissions" action={<RevokeButton guest={guest} />}>
      {guest.access !== "active" && <Alert color="yellow">{ENDED[guest.access]}</Alert>}
      <SimpleGrid cols={{ base: 1, xs: 2 }} verticalSpacing="sm" style={{ overflowWrap: "anywhere" }}>
        {fund.folders.map((folder) => (
          <FolderSwitch key={folder.id} guest={guest} folder={folder} />
        ))}
      </SimpleGrid>
      <EndDate key={guest.endsOn} guest={guest} />
    </SectionCard>
  );
}

function FolderSwitch({ guest, folder }: { guest: GuestProgress; folder: FundFolderDetail }) {
  const grant = { ...useFund().path, folderId: folder.id, guestId: guest.id };
  const { mutate, isPending, variables } = useMutation({
    scope: { id: guest.id + folder.id },
    mutationFn: (isGranted: boolean) => api.fundAccess[isGranted ? "grantFolder" : "withdrawFolder"].call(grant),
    meta: dataRoomChange("Permissions could not be applied to the folder at this time."),
  });
  return (
    <Switch
      label={folder.label}
      checked={isPending ? variables : guest.folders.includes(folder.id)}
      onChange={({ target }) => mutate(target.checked)}
    />
  );
}

function RevokeButton({ guest }: { guest: GuestProgress }) {
  const seat = { ...useFund().path, guestId: guest.id };
  const isRevoked = guest.access === "revoked";
  const { mutate, isPending } = useMutation({
    mutationFn: () => api.fundAccess[isRevoked ? "restore" : "revoke"].call(seat),
    meta: dataRoomChange("A problem occurred and the investor's access could not be changed."),
  });
  return (
    <Button
      variant="light"
      color={isRevoked ? undefined : "red"}
      size="compact-sm"
      onClick={() => !isPending && mutate()}
    >
      {isRevoked ? "Restore access" : "Revoke access"}
    </Button>
  );
}

function EndDate({ guest }: { guest: GuestProgress }) {
  const seat = { ...useFund().path, guestId: guest.id };
  const { fields, submit, isPending } = useApiForm({
    schema: endDate,
    initialValues: { endsOn: guest.endsOn },
    send: (values) => api.fundAccess.setEndDate.call({ ...seat, ...values }),
    ...dataRoomChange("A problem occurred and the end date could not be saved.", "End date updated."),
  });

  return (
    <Form onSubmit={submit}>
      <TextInput
        type="date"
        label="Last day of access"
        description="In UTC. Leave it empty for no end."
        value={fields.values.endsOn ?? ""}
        error={fields.errors.endsOn}
        onChange={({ target }) => fields.setFieldValue("endsOn", target.value || null)}
        inputContainer={(input) => (
          <Group gap="xs" align="flex-end">
            {input}
            <Button
              type="submit"
              variant="default"
              loading={isPending}
              disabled={fields.values.endsOn === guest.endsOn}
            >
              Save
            </Button>
          </Group>
        )}
      />
    </Form>
  );
}
