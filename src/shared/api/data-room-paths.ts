import * as z from "zod";

import { LIMITS } from "../rules/limits.ts";
import { id } from "./fields.ts";

// A data room nests: manager, fund, fund folder, document. Each level has a path, and the parameters that fill it.

export const MANAGER = "/api/dap/managers/{managerId}";
export const FUND = `${MANAGER}/funds/{fundId}` as const;
export const FUND_FOLDER = `${FUND}/folders/{folderId}` as const;
export const DOCUMENT = `${FUND_FOLDER}/{documentName}` as const;

export const managerPath = z.object({ managerId: id });
export const fundPath = managerPath.extend({ fundId: id });
export const fundFolderPath = fundPath.extend({ folderId: id });
export const documentPath = fundFolderPath.extend({ documentName: z.string().normalize().max(LIMITS.nameLength) });

export type ManagerPath = z.infer<typeof managerPath>;
export type FundPath = z.infer<typeof fundPath>;
export type FundFolderPath = z.infer<typeof fundFolderPath>;
export type DocumentPath = z.infer<typeof documentPath>;
