import * as z from "zod";

import { call } from "./call.ts";
import { DOCUMENT, documentPath, FUND, FUND_FOLDER, fundFolderPath, fundPath } from "./data-room-paths.ts";
import { done, download, id, longText, moment } from "./fields.ts";

const listedDocument = z.object({
  /** The name, as is `label`. */
  id: z.string(),
  label: z.string(),
  index: z.int(),
  version: z.int(),
  size: z.int(),
  uploadedAt: moment,
  /** What the caller may do with it. */
  canView: z.boolean(),
  canDownload: z.boolean(),
  /** Guests cannot have it: the fund needs a watermark, and this PDF takes none. */
  isWithheld: z.boolean(),
});

const documentVersion = z.object({ version: z.int(), size: z.int(), uploadedAt: moment, uploadedBy: z.string() });

/** Only the manager may name an earlier version. */
export const versionPath = documentPath.extend({ version: z.int32().positive().optional() });

export const fundSettings = z.object({ isListed: z.boolean(), isWatermarked: z.boolean(), accessTerms: longText });

const unmarkedDocument = z.object({ name: z.string(), folderId: id, folderName: z.string() });

export type ListedDocument = z.infer<typeof listedDocument>;
export type VersionPath = z.infer<typeof versionPath>;
export type FundSettings = z.infer<typeof fundSettings>;
export type UnmarkedDocument = z.infer<typeof unmarkedDocument>;

export const UPLOAD_FIELD = "fundFile";

export const documents = {
  /** A 403 until a guest has accepted the fund's terms. */
  list: call("GET", FUND_FOLDER)
    .input(fundFolderPath)
    .output(z.object({ fundId: id, folderId: id, files: z.array(listedDocument) })),
  /** The file is streamed past the contract, so it is sent as a form rather than by the typed client. */
  upload: call("PUT", FUND_FOLDER)
    .route({
      spec: (operation) => ({
        ...operation,
        requestBody: {
          content: {
            "multipart/form-data": {
              schema: { type: "object", properties: { [UPLOAD_FIELD]: { type: "string", format: "binary" } } },
            },
          },
        },
      }),
    })
    .input(fundFolderPath)
    .output(z.object({ label: z.string(), version: z.int() })),
  download: call("GET", DOCUMENT).input(versionPath).output(download),
  /** A PDF for the viewer; each call is one reading. It is a POST so that no link can save a view-only document. */
  view: call("POST", `${DOCUMENT}/view`).input(versionPath).output(z.custom<ReadableStream | Blob>()),
  zip: call("GET", `${FUND_FOLDER}/zip`).input(fundFolderPath).output(download),
  versions: call("GET", `${DOCUMENT}/versions`)
    .input(documentPath)
    .output(z.object({ versions: z.array(documentVersion) })),
  remove: call("DELETE", DOCUMENT).input(documentPath).output(done),

  setFundSettings: call("PATCH", `${FUND}/settings`).input(fundPath.extend(fundSettings.partial().shape)).output(done),
  setViewOnly: call("PUT", `${FUND_FOLDER}/view-only`)
    .input(fundFolderPath.extend({ isViewOnly: z.boolean() }))
    .output(done),
  /** The documents that a watermark does not reach. */
  unmarked: call("GET", `${FUND}/unmarked`)
    .input(fundPath)
    .output(
      z.object({ withheld: z.array(unmarkedDocument), notPdfs: z.array(unmarkedDocument), uncheckedCount: z.int() }),
    ),
};
