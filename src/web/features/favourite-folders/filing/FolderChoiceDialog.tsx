import { Button, Text } from "@mantine/core";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { Plus } from "lucide-react";
import { type ComponentProps, type ReactNode, useState } from "react";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { OptionBox, visibilityOf } from "#web/features/lists/public.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { NewFolderDialog } from "../NewFolderDialog.tsx";
import { foldersQuery } from "../queries.ts";
import { useVisibilities } from "../use-visibilities.ts";

export const useWritableFolders = () =>
  useQuery({ ...foldersQuery, staleTime: 0, select: (folders) => folders.filter(({ isReadOnly }) => !isReadOnly) });

export const labelsOf = (folder: FavouriteFolder) => ({
  label: folder.name,
  description: `${visibilityOf(folder)} · ${countOf(folder.investorCount, "investor")}`,
});

interface FolderChoiceDialogProps extends Omit<ComponentProps<typeof FormDialog>, "children"> {
  /** Says what is being filed. */
  subject: string;
  folders: Pick<UseQueryResult<FavouriteFolder[]>, "data" | "error"> & { refetch: () => unknown };
  onCreated: (folderId: string) => void;
  children: (folder: FavouriteFolder) => ReactNode;
}

/** A control for each folder, and a way to make one more without losing what is ticked. */
export function FolderChoiceDialog({ subject, folders, onCreated, children, ...dialog }: FolderChoiceDialogProps) {
  const visibilities = useVisibilities();
  const [isCreating, setIsCreating] = useState(false);
  if (isCreating)
    return <NewFolderDialog visibilities={visibilities} onCreated={onCreated} onClose={() => setIsCreating(false)} />;
  return (
    <FormDialog {...dialog}>
      <Text c="dimmed">{subject}</Text>
      <Loaded query={folders}>
        {(all) => (
          <div>
            <OptionBox label="Folders" whenEmpty="You have no folders yet.">
              {all.map(children)}
            </OptionBox>
            <Button
              variant="subtle"
              px="xs"
              mt={4}
              leftSection={<Plus size={16} aria-hidden />}
              onClick={() => setIsCreating(true)}
            >
              Add new folder
            </Button>
          </div>
        )}
      </Loaded>
    </FormDialog>
  );
}
