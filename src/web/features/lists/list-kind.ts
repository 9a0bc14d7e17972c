import type { QueryKey } from "@tanstack/react-query";

/** What the dialogs that favourite folders and saved searches share need to know of each. */
export interface ListKind {
  noun: "folder" | "search";
  nameLabel: string;
  update: (change: { id: string; name: string; isPublic: boolean }) => Promise<unknown>;
  remove: (list: { id: string }) => Promise<unknown>;
  share: (sharing: { id: string; selectedUsers: string[] }) => Promise<unknown>;
  outdates: QueryKey[];
}

export interface ListDialogProps<Item> {
  kind: ListKind;
  list: Item;
  onClose: () => void;
}
