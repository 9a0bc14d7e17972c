import { useQuery } from "@tanstack/react-query";
import { Folder, FolderOpen } from "lucide-react";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { useUser } from "#web/features/auth/public.ts";
import {
  DELETE,
  type ListAction,
  ListGroup,
  ListPanel,
  ListRow,
  PROVIDER_VISIBILITIES,
  SHARE_TO_USERS,
  UPDATE,
  useListDialog,
  visibilityOf,
} from "#web/features/lists/public.ts";
import { useConfig } from "#web/lib/config.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { AddFolderButtons } from "./AddFolderButtons.tsx";
import { EXPORT, FOLDER, SHARE_TO_CLIENTS } from "./folder-kind.ts";
import { foldersQuery } from "./queries.ts";
import { useVisibilities } from "./use-visibilities.ts";

function actionsFor({ canManage, isJPFolder }: FavouriteFolder, isStaff: boolean): ListAction<FavouriteFolder>[] {
  if (!canManage) return [EXPORT];
  return [EXPORT, isJPFolder && SHARE_TO_CLIENTS, isStaff && SHARE_TO_USERS, UPDATE, DELETE].filter(
    (action) => !!action,
  );
}

interface FoldersPanelProps {
  openId: string | null | undefined;
  onOpen: (folderId: string | undefined) => void;
  /** Listed first in the menu of every folder. */
  extraActions: ListAction<FavouriteFolder>[];
}

export function FoldersPanel({ openId, onOpen, extraActions }: FoldersPanelProps) {
  const { isStaff } = useUser();
  const folders = useQuery(foldersQuery);
  const { dialog, begin } = useListDialog<FavouriteFolder>({
    ...FOLDER,
    async remove({ id }) {
      await FOLDER.remove({ id });
      if (id === openId) onOpen(undefined);
    },
  });
  const groups = [
    { title: "Team Favourites", holds: ["Team"], whenEmpty: "No saved favourites" },
    { title: "Personal Favourites", holds: ["Personal"], whenEmpty: "No saved favourites" },
    {
      title: `${useConfig().providerName} Shared Favourites`,
      holds: PROVIDER_VISIBILITIES,
      whenEmpty: "No shared folders",
    },
  ];

  const toRow = (folder: FavouriteFolder) => (
    <ListRow
      key={folder.id}
      list={folder}
      icon={folder.id === openId ? FolderOpen : Folder}
      aside={formatCount(folder.investorCount)}
      isCurrent={folder.id === openId}
      onOpen={() => onOpen(folder.id === openId ? undefined : folder.id)}
      actions={[...extraActions, ...actionsFor(folder, isStaff)]}
      onAction={begin}
    />
  );

  return (
    <ListPanel buttons={<AddFolderButtons visibilities={useVisibilities()} />}>
      <Loaded query={folders}>
        {(all) =>
          groups.map(({ holds, ...group }) => (
            <ListGroup key={group.title} {...group}>
              {all.filter((folder) => holds.includes(visibilityOf(folder))).map(toRow)}
            </ListGroup>
          ))
        }
      </Loaded>
      {dialog}
    </ListPanel>
  );
}
