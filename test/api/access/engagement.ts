import type { Access } from "#test/support/access.ts";

export const engagement: Access<"engagement"> = {
  reportReading: "guest",
  progress: "dataRoomUser",
  guest: "dataRoomUser",
  log: "dataRoomUser",
  logCsv: "dataRoomUser",
  reading: "dataRoomUser",
};
