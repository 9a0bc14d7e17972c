export { isOpenTo, isReadableBy, isSharedWith } from "./access.ts";
export type { Actor } from "./announce.ts";
export { createList, deleteList, updateList } from "./change-lists.ts";
export { lockLists, readLists, requireList, type SeenList } from "./read-lists.ts";
export { listClientShares, listRecipients } from "./recipients.ts";
export { shareList } from "./share-lists.ts";
