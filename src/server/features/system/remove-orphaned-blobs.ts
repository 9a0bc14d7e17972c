import * as z from "zod";

import { documentVersions } from "#server/features/documents/tables.ts";
import { importDrafts } from "#server/features/imports/tables.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { HOUR } from "#shared/rules/dates.ts";

/** Every column that holds a blob key. A blob that none of them references is deleted. */
const BLOB_KEY_COLUMNS = [documentVersions.id, importDrafts.fileKey, importDrafts.invalidRowsKey];

export const removeOrphanedBlobs: Job = {
  name: "remove-orphaned-blobs",
  payload: z.object(),
  everyMs: HOUR,
  run: ({ blobs }, _, signal) => blobs.removeOrphans(BLOB_KEY_COLUMNS, signal),
};
