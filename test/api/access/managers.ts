import type { Access } from "#test/support/access.ts";

export const managers: Access<"managers"> = {
  list: "fundReader",
  get: "fundReader",
  logo: "fundReader",
  describe: "dataRoomUser",
  setLogo: "dataRoomUser",
  removeLogo: "dataRoomUser",
};
