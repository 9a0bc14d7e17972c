import * as z from "zod";

import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { FUND, FUND_FOLDER, fundFolderPath, fundPath, MANAGER, managerPath } from "./data-room-paths.ts";
import { done, id, longText, name } from "./fields.ts";

const created = z.object({ id, label: z.string() });

export const funds = {
  create: call("PUT", `${MANAGER}/funds`).input(managerPath.extend({ name })).output(created),
  rename: call("POST", `${FUND}/rename`)
    .input(fundPath.extend({ newName: name }))
    .output(done),
  describe: call("PUT", `${FUND}/description`)
    .input(fundPath.extend({ description: longText }))
    .output(done),
  remove: call("DELETE", FUND).input(fundPath).output(done),

  addFolder: call("PUT", `${FUND}/folders`).input(fundPath.extend({ name })).output(created),
  orderFolders: call("PUT", `${FUND}/folder-order`)
    .input(fundPath.extend({ folderIds: z.array(id).max(LIMITS.fundFolders) }))
    .output(done),
  renameFolder: call("POST", `${FUND_FOLDER}/rename`)
    .input(fundFolderPath.extend({ newName: name }))
    .output(done),
  describeFolder: call("PUT", `${FUND_FOLDER}/description`)
    .input(fundFolderPath.extend({ description: longText }))
    .output(done),
  removeFolder: call("DELETE", FUND_FOLDER).input(fundFolderPath).output(done),
};
