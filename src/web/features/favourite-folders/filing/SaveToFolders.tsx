import { Button } from "@mantine/core";
import { FolderPlus } from "lucide-react";
import { useState } from "react";

import { onDemand } from "#web/lib/on-demand.tsx";
import { IconButton } from "#web/ui/IconButton.tsx";

import type { FiledInvestor } from "./SaveToFoldersDialog.tsx";

export const SaveToFolders = onDemand(async () => (await import("./SaveToFoldersDialog.tsx")).SaveToFoldersDialog);

interface RowSaveButtonProps {
  investor: { name: string };
  tabIndex: number;
  onClick: () => void;
}

export function RowSaveButton({ investor, ...button }: RowSaveButtonProps) {
  return (
    <IconButton icon={FolderPlus} title="Save to folder" aria-label={`Save ${investor.name} to a folder`} {...button} />
  );
}

export function SaveToFoldersButton({ investor }: { investor: FiledInvestor }) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="default" leftSection={<FolderPlus size={16} aria-hidden />} onClick={() => setIsOpen(true)}>
        Save to folder
      </Button>
      {isOpen && <SaveToFolders investor={investor} onClose={() => setIsOpen(false)} />}
    </>
  );
}
