import { Badge, Text } from "@mantine/core";

import type { ActivityQuery, ClientAction } from "#shared/api/activity.ts";
import type { ActivityType } from "#shared/reference/activity-types.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import { ActivityDetail } from "./ActivityDetail.tsx";

const TYPES: Record<ActivityType, { label: string; colour: string }> = {
  LOGIN: { label: "Login", colour: "gray" },
  LOGOUT: { label: "Logout", colour: "gray" },
  PROFILE_ACCESS: { label: "Profile access", colour: "brand" },
  PDF_DOWNLOAD: { label: "PDF download", colour: "teal" },
  VCARD_DOWNLOAD: { label: "vCard download", colour: "teal" },
  EXPORT: { label: "Export", colour: "teal" },
  ADMIN_CHANGE: { label: "Admin change", colour: "yellow" },
};

export const ACTIVITY_COLUMNS: Column<ClientAction, ActivityQuery["sort"]>[] = [
  {
    title: "Type",
    sort: "type",
    width: 150,
    cell: ({ clientActionType: type }) => (
      <Badge miw="max-content" color={TYPES[type].colour}>
        {TYPES[type].label}
      </Badge>
    ),
  },
  {
    title: "Date",
    sort: "date",
    width: 190,
    cell: ({ date }) => (
      <Text className="figure" textWrap="nowrap">
        {formatTimestamp(date)}
      </Text>
    ),
  },
  {
    title: "User",
    sort: "user",
    cell: ({ userName }) => (
      <Text fw={500} miw={120}>
        {userName}
      </Text>
    ),
  },
  { title: "Group", sort: "client", cell: ({ groupName }) => <Text miw={160}>{groupName}</Text> },
  { title: "Detail", cell: ({ clientActionDetail }) => <ActivityDetail detail={clientActionDetail} /> },
];
