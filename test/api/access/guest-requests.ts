import type { Access } from "#test/support/access.ts";

export const guestRequests: Access<"guestRequests"> = {
  requestManager: "guest",
  requestFund: "guest",
  requestFolder: "guest",
  sendTask: "guest",
  inbox: "dataRoomUser",
  answer: "dataRoomUser",
};
