import { Button } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useSearch } from "@tanstack/react-router";
import { SquareKanban } from "lucide-react";

import { searchQuery } from "#shared/api/search.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { onDemand } from "#web/lib/on-demand.tsx";

import type { AddToPipelineProps } from "./AddToPipelineDialog.tsx";

export const LazyAddToPipelineDialog = onDemand(
  async () => (await import("./AddToPipelineDialog.tsx")).AddToPipelineDialog,
);

/** Renders nothing for a client without a fund. */
export function AddToPipelineButton({ size, ...dialogProps }: AddToPipelineProps & { size?: "xs" }) {
  const funds = useDescribedFunds();
  const [isOpen, { open, close }] = useDisclosure();
  if (funds.length === 0) return null;
  return (
    <>
      <Button
        variant="default"
        size={size}
        leftSection={<SquareKanban size={size === "xs" ? 14 : 16} aria-hidden />}
        onClick={open}
      >
        Add to pipeline
      </Button>
      {isOpen && <LazyAddToPipelineDialog {...dialogProps} onClose={close} />}
    </>
  );
}

function AddFolderDialog({ list: folder, onClose }: { list: { id: string; name: string }; onClose: () => void }) {
  const { fundId } = useSearch({ from: "/_user/_discovery/home/" });
  const investors = searchQuery.parse({ favouriteFolderId: folder.id });
  return (
    <LazyAddToPipelineDialog
      investors={investors}
      subject={`The investors in ${folder.name}`}
      initialFundId={fundId}
      onClose={onClose}
    />
  );
}

export const ADD_FOLDER_TO_PIPELINE = { label: "Add to pipeline", icon: SquareKanban, Dialog: AddFolderDialog };
