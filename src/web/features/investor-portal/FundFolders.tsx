import { Card } from "@mantine/core";
import { Folder } from "lucide-react";

import type { FundFolderDetail } from "#shared/api/fund-access.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { FundFrame } from "./FundFrame.tsx";
import { Items, PlaceIcon, PlaceItem } from "./Items.tsx";
import type { OpenFund } from "./places.ts";

const contentsOf = ({ documentCount, isViewOnly }: FundFolderDetail) =>
  countOf(documentCount, "document") + (isViewOnly ? " · View only" : "");

export function FundFolders(open: OpenFund) {
  const { folders } = open.fund;
  return (
    <FundFrame {...open}>
      {folders.length === 0 ? (
        <Card>
          <EmptyState icon={Folder} title="No folders yet">
            Ask to join the distribution list to hear when there is something to read.
          </EmptyState>
        </Card>
      ) : (
        <Items label="Folders" as="rows">
          {folders.map((folder) => (
            <PlaceItem
              key={folder.id}
              place={{ ...open.path, folderId: folder.id }}
              item={folder}
              picture={<PlaceIcon icon={Folder} isLocked={folder.needsPermission} />}
              detail={!folder.needsPermission && contentsOf(folder)}
            />
          ))}
        </Items>
      )}
    </FundFrame>
  );
}
