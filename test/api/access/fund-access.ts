import type { Access } from "#test/support/access.ts";

export const fundAccess: Access<"fundAccess"> = {
  listFunds: "fundReader",
  getFund: "fundReader",
  acceptTerms: "guest",
  invite: "dataRoomUser",
  mailInvite: "dataRoomUser",
  suggestInvitees: "dataRoomUser",
  grantFolder: "dataRoomUser",
  withdrawFolder: "dataRoomUser",
  setEndDate: "dataRoomUser",
  revoke: "dataRoomUser",
  restore: "dataRoomUser",
  announce: "dataRoomUser",
};
