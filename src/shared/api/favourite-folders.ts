import * as z from "zod";

import { call } from "./call.ts";
import { done, download, id, name } from "./fields.ts";
import { list, listChange, listName, userSharing } from "./lists.ts";
import { searchQuery } from "./search.ts";

const folder = list.extend({ /** Whether it is a provider folder. */ isJPFolder: z.boolean() });

const summary = folder.extend({ investorCount: z.int() });

export type FavouriteFolder = z.infer<typeof summary>;

const wholeFolders = z.array(
  folder.extend({
    /** `contacts` is the names of the chosen contacts, as JSON text. */
    investors: z.array(z.object({ id, name: z.string(), contacts: z.string() })),
  }),
);

const newFolder = z.object({
  name: listName.default(""),
  isPublic: z.boolean().default(false),
  isJPFolder: z.boolean().default(false),
});

const filing = z.object({
  /** The investor's id or name. */
  uuid: name,
  folderIds: z.array(id),
  /** By folder id, the ids or names of the chosen contacts. A folder that is left out keeps its earlier choice. */
  contacts: z.record(id, z.array(name)).default({}),
  /** The folders that the investor leaves. Without it, these are all that `folderIds` lacks. */
  removeFrom: z.array(id).optional(),
});

export type Filing = z.infer<typeof filing>;

/** Some investors, or all that a search finds. */
export const selection = z.union([z.array(id), searchQuery]);

export type Selection = z.infer<typeof selection>;

/** A file's text, its rows by header, or its bytes. Only the bytes can be in any encoding, or a workbook. */
const csv = z.union(
  [z.string(), z.array(z.record(z.string(), z.unknown())), z.object({ base64: z.string() })],
  "Choose a file.",
);

export const FOLDER_IMPORT_PATH = "/api/favourite_folders/csv_import";

export const folderImport = newFolder.extend({ name, csv });

export type FolderImport = z.infer<typeof folderImport>;

const reportedRow = z.object({ row: z.int(), name: z.string() });

const importReport = folder.extend({
  investorCount: z.int(),
  unmatched: z.array(reportedRow),
  ambiguous: z.array(reportedRow.extend({ candidates: z.array(z.object({ id, place: z.string() })) })),
});

export type FolderImportReport = z.infer<typeof importReport>;

const named = z.object({ id, name: z.string() });
const byId = z.object({ id });

export const favouriteFolders = {
  list: call("GET", "/api/favourite_folders").output(
    z.object({ publicFolders: wholeFolders, privateFolders: wholeFolders }),
  ),
  listShared: call("GET", "/api/favourite_shared_folders").output(z.object({ sharedFolders: wholeFolders })),
  /** All three groups, each folder with a count in place of its investors. */
  summaries: call("GET", "/api/favourite_folders/summaries").output(z.object({ folders: z.array(summary) })),
  create: call("POST", "/api/favourite_folders").input(newFolder).output(folder),
  update: call("PUT", "/api/favourite_folders/{id}").input(listChange).output(folder),
  remove: call("DELETE", "/api/favourite_folders/{id}").input(byId).output(done),

  holding: call("GET", "/api/favourite_folders/investor/{uuid}")
    .input(filing.pick({ uuid: true }))
    .output(z.object({ entries: z.array(z.object({ folderId: id, contactIds: z.array(id) })) })),
  file: call("PUT", "/api/favourite_folders/investor/{uuid}").input(filing).output(done),
  addInvestors: call("POST", "/api/favourite_folders/{id}/add")
    .input(byId.extend({ investors: selection }))
    .output(z.object({ added: z.int() })),
  removeInvestors: call("POST", "/api/favourite_folders/{id}/remove")
    .input(byId.extend({ investors: selection }))
    .output(z.object({ removed: z.int() })),

  recipients: call("GET", "/api/favourite_folders/clients").output(
    z.object({ clients: z.array(named.extend({ users: z.array(named.extend({ email: z.string() })) })) }),
  ),
  clientShares: call("GET", "/api/favourite_folders/share/clients").output(
    z.object({
      clients: z.array(named.extend({ folders: z.array(z.object({ favouriteFolderId: id, groupId: id })) })),
    }),
  ),
  shareToUsers: call("POST", "/api/favourite_folders/share/{id}").input(userSharing).output(done),
  shareToClients: call("POST", "/api/favourite_folders/share/jp/{id}")
    .input(byId.extend({ selectedClients: z.array(id) }))
    .output(done),

  exportPreview: call("GET", "/api/favourite_folders/{id}/csv/preview")
    .input(byId)
    .output(z.object({ investors: z.int(), withoutContactDetails: z.int() })),
  exportCsv: call("GET", "/api/favourite_folders/{id}/csv").input(byId).output(download),
  importCsv: call("POST", FOLDER_IMPORT_PATH).input(folderImport).output(importReport),
};
