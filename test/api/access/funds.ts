import type { Access } from "#test/support/access.ts";

export const funds: Access<"funds"> = {
  create: "dataRoomUser",
  rename: "dataRoomUser",
  describe: "dataRoomUser",
  remove: "dataRoomUser",
  addFolder: "dataRoomUser",
  orderFolders: "dataRoomUser",
  renameFolder: "dataRoomUser",
  describeFolder: "dataRoomUser",
  removeFolder: "dataRoomUser",
};
