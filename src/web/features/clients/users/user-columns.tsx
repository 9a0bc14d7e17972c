import { ActionIcon, Text } from "@mantine/core";
import { ArrowRightLeft, Pencil, Trash2 } from "lucide-react";

import type { ClientSummary, ClientUser, UserListing } from "#shared/api/clients.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import { LastActivity, type OnWelcome } from "./LastActivity.tsx";
import { AdminSwitch, type Flag, FlagSwitch, LimitLock } from "./RightControls.tsx";

const ACTIONS = [
  { action: "Edit", Icon: Pencil },
  { action: "Move", Icon: ArrowRightLeft },
  { action: "Delete", Icon: Trash2 },
] as const;

export type UserAction = (typeof ACTIONS)[number]["action"];

export interface UserHandlers {
  onAction: (action: UserAction, user: ClientUser) => void;
  onWelcome: OnWelcome;
}

type UserColumn = Column<ClientUser, UserListing["sort"]>;

const flagColumn = (title: string, flag: Flag): UserColumn => ({
  title,
  cell: (user) => <FlagSwitch user={user} flag={flag} title={title} />,
});

const STAFF_RIGHTS: UserColumn[] = [{ title: "Admin", cell: (user) => <AdminSwitch user={user} /> }];

const CLIENT_RIGHTS: UserColumn[] = [
  { title: "Limit Lock", cell: (user) => <LimitLock user={user} /> },
  flagColumn("Discovery", "canViewDiscovery"),
  flagColumn("Data Room", "canViewDap"),
  flagColumn("Int Plus", "permitted"),
];

export const userColumns = (client: ClientSummary, { onAction, onWelcome }: UserHandlers): UserColumn[] => [
  {
    title: "Name",
    sort: "name",
    cell: ({ name, suspend }) => (
      <Text fw={500} c={suspend ? "dimmed" : undefined} style={{ overflowWrap: "anywhere" }}>
        {name}
      </Text>
    ),
  },
  {
    title: "Email",
    sort: "email",
    cell: ({ email }) => (
      <Text c="dimmed" miw={190} style={{ overflowWrap: "anywhere" }}>
        {email}
      </Text>
    ),
  },
  { title: "Last Activity", sort: "lastActiveAt", cell: (user) => <LastActivity user={user} onWelcome={onWelcome} /> },
  ...(client.isProvider ? STAFF_RIGHTS : CLIENT_RIGHTS),
  flagColumn("Suspend", "suspend"),
  {
    title: "Actions",
    kind: "buttons",
    cell: (user) =>
      ACTIONS.map(({ action, Icon }) => (
        <ActionIcon
          key={action}
          variant="subtle"
          color="gray"
          title={`${action} user`}
          aria-label={`${action} ${user.name}`}
          style={{ verticalAlign: "middle" }}
          onClick={() => onAction(action, user)}
        >
          <Icon size={15} aria-hidden />
        </ActionIcon>
      )),
  },
];
