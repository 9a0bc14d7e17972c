export { updateFolder } from "./change-folders.ts";
export { createFund, updateFund } from "./change-fund.ts";
export {
  findFund,
  type FolderInFund,
  requireFolderOf,
  requireFund,
  requireOwnFolder,
  requireOwnFund,
  requireOwnManager,
} from "./require-fund.ts";
