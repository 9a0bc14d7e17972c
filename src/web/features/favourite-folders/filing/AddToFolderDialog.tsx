import { Radio } from "@mantine/core";
import { useState } from "react";

import type { Selection } from "#shared/api/favourite-folders.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";

import { FolderChoiceDialog, labelsOf, useWritableFolders } from "./FolderChoiceDialog.tsx";
import { useFiling } from "./use-filing.ts";

interface AddToFolderDialogProps {
  investors: Selection;
  count: number;
  onAdded: () => void;
  onClose: () => void;
}

export function AddToFolderDialog({ investors, count, onAdded, onClose }: AddToFolderDialogProps) {
  const folders = useWritableFolders();
  const [id, setId] = useState("");
  const target = folders.data?.find((folder) => folder.id === id);
  const { mutate, isPending } = useFiling(async () => {
    const { added } = await api.favouriteFolders.addInvestors.call({ id, investors });
    const rest = added < count ? ` ${countOf(count - added, "was", "were")} there already.` : "";
    return `Added ${countOf(added, "investor")} to ${target?.name}.${rest}`;
  }, onAdded);

  return (
    <FolderChoiceDialog
      title="Add to a folder"
      subject={`${Array.isArray(investors) ? "Ticked in the list" : "The whole result"}: ${countOf(count, "investor")}`}
      submitLabel="Add"
      folders={folders}
      canSubmit={!!target}
      isPending={isPending}
      onCreated={setId}
      onSubmit={mutate}
      onClose={onClose}
    >
      {(folder) => (
        <Radio
          key={folder.id}
          name="folder"
          {...labelsOf(folder)}
          checked={folder.id === id}
          onChange={() => setId(folder.id)}
        />
      )}
    </FolderChoiceDialog>
  );
}
