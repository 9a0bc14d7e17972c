import { Menu } from "@mantine/core";
import { useState } from "react";

import { api } from "#web/lib/api.ts";

import { DeleteDialog } from "./DeleteDialog.tsx";
import { ItemMenu } from "./ItemMenu.tsx";
import { NameDialog } from "./NameDialog.tsx";
import { dataRoomChange, useManagerPath } from "./queries.ts";

interface FundMenuProps {
  fundId: string;
  name: string;
  /** Tells the user what is deleted with the fund. */
  deletionWarning: string;
  /** Awaited before the fund's queries are refetched, so that a page of the fund can navigate away first. */
  onDeleted?: () => Promise<void>;
}

export function FundMenu({ fundId, name, deletionWarning, onDeleted }: FundMenuProps) {
  const path = { ...useManagerPath(), fundId };
  const [dialog, setDialog] = useState<"rename" | "delete">();
  const closeDialog = () => setDialog(undefined);

  async function deleteFund(): Promise<void> {
    await api.funds.remove.call(path);
    await onDeleted?.();
  }

  return (
    <>
      <ItemMenu name={name}>
        <Menu.Item onClick={() => setDialog("rename")}>Rename</Menu.Item>
        <Menu.Item color="red" onClick={() => setDialog("delete")}>
          Delete
        </Menu.Item>
      </ItemMenu>
      {dialog === "rename" && (
        <NameDialog
          title="Rename fund"
          label="Fund name"
          current={name}
          send={(newName) => api.funds.rename.call({ ...path, newName })}
          outcome={dataRoomChange("Could not rename the fund at this time.", "Successfully renamed the fund.")}
          onClose={closeDialog}
        />
      )}
      {dialog === "delete" && (
        <DeleteDialog thing="fund" name={name} send={deleteFund} onClose={closeDialog}>
          {deletionWarning}
        </DeleteDialog>
      )}
    </>
  );
}
