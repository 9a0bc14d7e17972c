import { type LucideIcon, Pencil, Share2, Trash2 } from "lucide-react";
import { type ComponentType, useState } from "react";

import { DeleteListDialog } from "./DeleteListDialog.tsx";
import type { ListDialogProps, ListKind } from "./list-kind.ts";
import { ShareToUsersDialog } from "./ShareToUsersDialog.tsx";
import { UpdateListDialog } from "./UpdateListDialog.tsx";

/** Something that can be done with a list, in a dialog of its own. */
export interface ListAction<Item> {
  label: string;
  icon: LucideIcon;
  color?: "red";
  Dialog: ComponentType<ListDialogProps<Item>>;
}

export const SHARE_TO_USERS = { label: "Share to users", icon: Share2, Dialog: ShareToUsersDialog };
export const UPDATE = { label: "Update", icon: Pencil, Dialog: UpdateListDialog };
export const DELETE = { label: "Delete", icon: Trash2, color: "red", Dialog: DeleteListDialog } as const;

/** Held above the rows, so that a dialog and its text outlive a row that another tab deletes. */
export function useListDialog<Item>(kind: ListKind) {
  const [open, setOpen] = useState<ListAction<Item> & { list: Item }>();
  return {
    dialog: open && <open.Dialog kind={kind} list={open.list} onClose={() => setOpen(undefined)} />,
    begin: (action: ListAction<Item>, list: Item) => setOpen({ ...action, list }),
  };
}
