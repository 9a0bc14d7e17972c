import { Button } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { FolderPlus } from "lucide-react";

import { api } from "#web/lib/api.ts";

import { NameDialog } from "./NameDialog.tsx";
import { useFund } from "./OpenFund.tsx";
import { dataRoomChange } from "./queries.ts";

export function AddFolder() {
  const { path } = useFund();
  const [isOpen, { open, close }] = useDisclosure();

  return (
    <>
      <Button variant="default" leftSection={<FolderPlus size={16} aria-hidden />} onClick={open}>
        Add Folder
      </Button>
      {isOpen && (
        <NameDialog
          title="Add Folder"
          label="Folder name"
          send={(name) => api.funds.addFolder.call({ ...path, name })}
          outcome={dataRoomChange("Could not create a folder at this time.", "Created a new folder.")}
          onClose={close}
        />
      )}
    </>
  );
}
