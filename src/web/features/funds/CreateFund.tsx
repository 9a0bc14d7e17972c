import { Button } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { Plus } from "lucide-react";

import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";

import { NameDialog } from "./NameDialog.tsx";
import { dataRoomChange, useManagerPath } from "./queries.ts";

export function CreateFund({ onCreated }: { onCreated?: (fundId: string) => void }) {
  const manager = useManagerPath();
  const [isOpen, { open, close }] = useDisclosure();
  async function create(name: string) {
    const { id, label } = await api.funds.create.call({ ...manager, name });
    toast("success", `Successfully created the fund: ${label}.`);
    onCreated?.(id);
  }

  return (
    <>
      <Button leftSection={<Plus size={16} aria-hidden />} onClick={open}>
        Create Fund
      </Button>
      {isOpen && (
        <NameDialog
          title="Create Fund"
          label="Fund name"
          send={create}
          outcome={dataRoomChange("Could not create a fund at this time.")}
          onClose={close}
        />
      )}
    </>
  );
}
