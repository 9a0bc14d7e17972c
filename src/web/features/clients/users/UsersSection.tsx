import { Button } from "@mantine/core";
import { Plus } from "lucide-react";
import { useState } from "react";

import type { ClientSummary, ClientUser, Welcome } from "#shared/api/clients.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { toast } from "#web/lib/toast.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "../clients.module.css";
import { DeleteUserDialog } from "./DeleteUserDialog.tsx";
import { LinkDialog } from "./LinkDialog.tsx";
import { MoveUserDialog } from "./MoveUserDialog.tsx";
import { AddUserDialog, EditUserDialog } from "./PersonDialogs.tsx";
import type { UserAction } from "./user-columns.tsx";
import { UserTable } from "./UserTable.tsx";

type OpenDialog =
  | { kind: "Add" }
  | { kind: UserAction; user: ClientUser }
  | { kind: "Link"; email: string; link: string };

export function UsersSection({ client }: { client: ClientSummary }) {
  const { userCount, userLimit } = client;
  const [dialog, setDialog] = useState<OpenDialog>();
  const close = () => setDialog(undefined);

  function tellOfWelcome(email: string, welcome: Welcome) {
    if (welcome.delivery === "by-hand") setDialog({ kind: "Link", email, link: welcome.link });
    if (welcome.delivery === "mailed") toast("info", `A link to set a password was sent to ${email}.`);
    if (welcome.delivery === "failed")
      toast("warning", `The email to ${email} could not be sent. Choose Resend link to try again.`);
  }

  return (
    <SectionCard
      title={client.isProvider ? "Staff" : "Users"}
      description={userLimit > 0 && `${formatCount(userCount)} of ${countOf(userLimit, "seat")} taken`}
      action={
        <Button size="xs" leftSection={<Plus size={14} aria-hidden />} onClick={() => setDialog({ kind: "Add" })}>
          Add user
        </Button>
      }
    >
      <div className={classes.users}>
        <UserTable client={client} onAction={(kind, user) => setDialog({ kind, user })} onWelcome={tellOfWelcome} />
      </div>
      {dialog?.kind === "Add" && <AddUserDialog clientId={client.uuid} onWelcome={tellOfWelcome} onClose={close} />}
      {dialog?.kind === "Edit" && <EditUserDialog user={dialog.user} onWelcome={tellOfWelcome} onClose={close} />}
      {dialog?.kind === "Move" && <MoveUserDialog user={dialog.user} onClose={close} />}
      {dialog?.kind === "Delete" && <DeleteUserDialog user={dialog.user} onClose={close} />}
      {dialog?.kind === "Link" && <LinkDialog email={dialog.email} link={dialog.link} onClose={close} />}
    </SectionCard>
  );
}
