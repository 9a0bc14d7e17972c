import { Button, CopyButton, Group, Stack, Text, TextInput } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { mailLink } from "#shared/rules/mail-link.ts";
import { useUser } from "#web/features/auth/public.ts";
import { useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { Dialog } from "#web/ui/Dialog.tsx";

export interface ReadyInvite {
  id: string;
  name: string;
  email: string;
  link: string;
}

function mailDraft({ name, email, link }: ReadyInvite, managerName: string): string {
  const subject = `Your invitation to the deal room of ${managerName}`;
  const body = `Dear ${name},\r\n\r\nYou can open our deal room here, with no password:\r\n\r\n${link}\r\n`;
  return `${mailLink(email)}?subject=${encodeURIComponent(subject)}&body=${encodeURIComponent(body)}`;
}

export function ShareInviteDialog({ invite, onClose }: { invite: ReadyInvite; onClose: () => void }) {
  return (
    <Dialog title="Send the invite" size="lg" closeOnClickOutside={false} onClose={onClose}>
      <Stack>
        <Text>{invite.name} now has access, and has not been told yet.</Text>
        <ShareInvite invite={invite} onSent={onClose} />
      </Stack>
    </Dialog>
  );
}

/** The three ways to get an invite's link to its guest. */
export function ShareInvite({ invite, onSent }: { invite: ReadyInvite; onSent?: () => void }) {
  const [manager, { groupName }, { hasMail }] = [useManagerPath(), useUser(), useConfig()];
  const send = useMutation({
    mutationFn: () => api.fundAccess.mailInvite.call({ ...manager, guestId: invite.id }),
    meta: {
      failure: "A problem occurred and the invite could not be sent at this time.",
      success: `The invite is on its way to ${invite.email}.`,
    },
    onSuccess: onSent,
  });

  return (
    <>
      <TextInput
        label="Invite link"
        description={`It is of no use to anyone else: signing in takes a magic link that goes to ${invite.email}.`}
        error={!hasMail && "This portal cannot send email yet, so investors cannot sign in. Ask its operator."}
        readOnly
        value={invite.link}
        onFocus={({ target }) => target.select()}
      />
      <Group gap="xs">
        <Button disabled={!hasMail} loading={send.isPending} onClick={() => send.mutate()}>
          Send by email
        </Button>
        <Button component="a" href={mailDraft(invite, groupName)} variant="default">
          Open a mail draft
        </Button>
        <CopyButton value={invite.link}>
          {({ copied, copy }) => (
            <Button variant="default" onClick={copy}>
              {copied ? "Copied" : "Copy link"}
            </Button>
          )}
        </CopyButton>
      </Group>
    </>
  );
}
