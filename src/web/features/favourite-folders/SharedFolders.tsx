import { Anchor, Badge, Button, Group, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { FolderOpen } from "lucide-react";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { DELETE, type ListAction, UPDATE, useListDialog, visibilityOf } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { FOLDER, SHARE_TO_CLIENTS } from "./folder-kind.ts";
import { foldersQuery } from "./queries.ts";

const ACTIONS: ListAction<FavouriteFolder>[] = [{ ...SHARE_TO_CLIENTS, label: "Share" }, UPDATE, DELETE];

function SharedTo({ id, selectedUsers }: FavouriteFolder) {
  const { data } = useQuery(api.favouriteFolders.clientShares.queryOptions());
  if (!data) return null;
  const recipients = data.clients
    .filter(({ folders }) => folders.some(({ favouriteFolderId }) => favouriteFolderId === id))
    .map(({ name }) => name)
    .concat(selectedUsers.length > 0 ? countOf(selectedUsers.length, "user") : [])
    .join(", ");
  return (
    <Text c={recipients ? undefined : "dimmed"} miw={160} lineClamp={2} title={recipients}>
      {recipients || "Nobody yet"}
    </Text>
  );
}

const COLUMNS: Column<FavouriteFolder>[] = [
  {
    title: "Folder Name",
    cell: ({ id, name }) => (
      <Anchor
        fw={500}
        miw={160}
        lineClamp={2}
        style={{ overflowWrap: "anywhere" }}
        renderRoot={(props) => <Link {...props} to="/home" search={{ tab: "favourites", folder: id }} />}
      >
        {name}
      </Anchor>
    ),
  },
  {
    title: "Visibility",
    width: 120,
    cell: (folder) => (
      <Badge color={folder.isPublic ? "teal" : "gray"} miw="max-content">
        {visibilityOf(folder)}
      </Badge>
    ),
  },
  { title: "Shared To", cell: (folder) => <SharedTo {...folder} /> },
  { title: "Investors", kind: "figure", width: 100, cell: ({ investorCount }) => formatCount(investorCount) },
];

export function SharedFolders() {
  const folders = useQuery({ ...foldersQuery, select: (all) => all.filter(({ isJPFolder }) => isJPFolder) });
  const { dialog, begin } = useListDialog<FavouriteFolder>(FOLDER);
  const buttons = (folder: FavouriteFolder) => (
    <Group gap={4} justify="flex-end" wrap="nowrap">
      {ACTIONS.map((action) => (
        <Button
          key={action.label}
          variant="subtle"
          size="compact-sm"
          color={action.color}
          aria-label={`${action.label} ${folder.name}`}
          onClick={() => begin(action, folder)}
        >
          {action.label}
        </Button>
      ))}
    </Group>
  );

  return (
    <>
      <Loaded query={folders} skeleton={<CardSkeleton />}>
        {(rows) => (
          <DataTable
            label="Shared folders"
            columns={[...COLUMNS, { title: "Actions", kind: "buttons", width: 240, cell: buttons }]}
            rows={rows}
            rowKey={({ id }) => id}
            empty={
              <EmptyState icon={FolderOpen} title="No record!">
                Add a folder and fill it from the search, or import one. Then publish it and share it to clients.
              </EmptyState>
            }
          />
        )}
      </Loaded>
      {dialog}
    </>
  );
}
