import type { Access } from "#test/support/access.ts";

export const documents: Access<"documents"> = {
  list: "fundReader",
  download: "fundReader",
  view: "fundReader",
  zip: "fundReader",
  upload: "dataRoomUser",
  versions: "dataRoomUser",
  remove: "dataRoomUser",
  setFundSettings: "dataRoomUser",
  setViewOnly: "dataRoomUser",
  unmarked: "dataRoomUser",
};
