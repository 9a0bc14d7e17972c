import type { Access } from "#test/support/access.ts";

export const funds: Access<"funds"> = {
  create: "userOfEitherArea",
  rename: "userOfEitherArea",
  describe: "dataRoomUser",
  remove: "userOfEitherArea",
  addFolder: "dataRoomUser",
  orderFolders: "dataRoomUser",
  renameFolder: "dataRoomUser",
  describeFolder: "dataRoomUser",
  removeFolder: "dataRoomUser",
};
