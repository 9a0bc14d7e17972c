import { Badge, Box, Card, Menu, Text, ThemeIcon } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Folder } from "lucide-react";
import { useState } from "react";

import type { FundFolderDetail } from "#shared/api/fund-access.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Rows } from "#web/ui/Rows.tsx";

import { fundPage } from "./addresses.ts";
import { DeleteDialog } from "./DeleteDialog.tsx";
import { Description } from "./Description.tsx";
import classes from "./funds.module.css";
import { ItemMenu } from "./ItemMenu.tsx";
import { NameDialog } from "./NameDialog.tsx";
import { useFund } from "./OpenFund.tsx";
import { dataRoomChange } from "./queries.ts";
import { WithAside } from "./WithAside.tsx";

export function FundFolders() {
  const { fund, path } = useFund();
  const description = (
    <Description
      text={fund.description}
      hint="Tell invited investors about the fund's strategy."
      send={(text) => api.funds.describe.call({ ...path, description: text })}
    />
  );

  return (
    <WithAside aside={description}>
      {fund.folders.length === 0 ? (
        <Card>
          <EmptyState icon={Folder} title="No folders">
            Add a folder to hold documents. You choose which investors can open each one.
          </EmptyState>
        </Card>
      ) : (
        <Rows label="Folders">
          {fund.folders.map((folder) => (
            <FolderRow key={folder.id} folder={folder} />
          ))}
        </Rows>
      )}
    </WithAside>
  );
}

function FolderRow({ folder }: { folder: FundFolderDetail }) {
  return (
    <li className={classes.opens}>
      <ThemeIcon variant="light" size={40}>
        <Folder size={18} aria-hidden />
      </ThemeIcon>
      <Box flex={1} miw={0}>
        <Link to={fundPage(folder.fundId, folder.id)}>{folder.label}</Link>
        <Text c="dimmed" truncate>
          {[countOf(folder.documentCount, "document"), folder.description].filter(Boolean).join(" · ")}
        </Text>
      </Box>
      {folder.isViewOnly && <Badge>View-only</Badge>}
      <FolderMenu folder={folder} />
    </li>
  );
}

function FolderMenu({ folder }: { folder: FundFolderDetail }) {
  const { fund, path: fundPath } = useFund();
  const path = { ...fundPath, folderId: folder.id };
  const [dialog, setDialog] = useState<"rename" | "delete">();
  const close = () => setDialog(undefined);

  const order = useMutation(
    api.funds.orderFolders.mutationOptions({ meta: dataRoomChange("Could not move the folder at this time.") }),
  );
  const others = fund.folders.map(({ id }) => id).filter((id) => id !== folder.id);
  const moveTo = (index: number) => order.mutate({ ...fundPath, folderIds: others.toSpliced(index, 0, folder.id) });

  return (
    <>
      <ItemMenu name={folder.label}>
        <Menu.Item onClick={() => setDialog("rename")}>Rename</Menu.Item>
        <Menu.Item disabled={folder.index === 0} onClick={() => moveTo(0)}>
          Move to top
        </Menu.Item>
        <Menu.Item disabled={folder.index === 0} onClick={() => moveTo(folder.index - 1)}>
          Move up
        </Menu.Item>
        <Menu.Item disabled={folder.index === others.length} onClick={() => moveTo(folder.index + 1)}>
          Move down
        </Menu.Item>
        <Menu.Item color="red" onClick={() => setDialog("delete")}>
          Delete
        </Menu.Item>
      </ItemMenu>
      {dialog === "rename" && (
        <NameDialog
          title="Rename folder"
          label="Folder name"
          current={folder.label}
          send={(newName) => api.funds.renameFolder.call({ ...path, newName })}
          outcome={dataRoomChange("Could not rename the folder at this time.", "Successfully renamed folder.")}
          onClose={close}
        />
      )}
      {dialog === "delete" && (
        <DeleteDialog thing="folder" name={folder.label} send={() => api.funds.removeFolder.call(path)} onClose={close}>
          It holds {countOf(folder.documentCount, "document")}. All that it holds goes with it, earlier versions too.
        </DeleteDialog>
      )}
    </>
  );
}
