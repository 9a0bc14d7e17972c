import { getRouteApi } from "@tanstack/react-router";
import * as z from "zod";

export const folderView = z.object({
  search: z.coerce.string().optional(),
  listPage: z.int().positive().optional().catch(undefined),
  /** Of the open document. */
  page: z.int().positive().optional().catch(undefined),
});

export const FOLDER_PAGE = "/investors/home/manager-database/$managerId/$fundId/$folderId/{-$documentName}";

export const folderRoute = getRouteApi(FOLDER_PAGE);
