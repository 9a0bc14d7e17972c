import { Building2, Download } from "lucide-react";

import type { ListKind } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";

import { ExportDialog } from "./ExportDialog.tsx";
import { outdates } from "./queries.ts";
import { ShareToClientsDialog } from "./ShareToClientsDialog.tsx";

export const FOLDER: ListKind = {
  noun: "folder",
  nameLabel: "Folder Name",
  update: api.favouriteFolders.update.call,
  remove: api.favouriteFolders.remove.call,
  share: api.favouriteFolders.shareToUsers.call,
  outdates,
};

export const EXPORT = { label: "Export CSV", icon: Download, Dialog: ExportDialog };
export const SHARE_TO_CLIENTS = { label: "Share to clients", icon: Building2, Dialog: ShareToClientsDialog };
