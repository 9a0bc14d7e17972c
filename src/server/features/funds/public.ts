export { updateFolder } from "./change-folders.ts";
export { createFund, updateFund } from "./change-fund.ts";
export {
  type FolderInFund,
  requireFolderOf,
  requireFund,
  requireOwnFolder,
  requireOwnFund,
  requireOwnManager,
} from "./require-fund.ts";
