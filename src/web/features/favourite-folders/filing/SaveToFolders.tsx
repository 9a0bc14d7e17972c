import { Button } from "@mantine/core";
import { FolderPlus } from "lucide-react";
import { useState } from "react";

import { onDemand } from "#web/lib/on-demand.tsx";

import type { FiledInvestor } from "./SaveToFoldersDialog.tsx";

export const SaveToFolders = onDemand(async () => (await import("./SaveToFoldersDialog.tsx")).SaveToFoldersDialog);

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
