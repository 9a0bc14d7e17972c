import * as z from "zod";

import { documentVersions } from "#server/features/documents/tables.ts";
import { importDrafts } from "#server/features/imports/tables.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { HOUR } from "#shared/rules/dates.ts";

/** The columns that callers pass to `blobs.put`. The blobs of an unlisted column are never removed by this job. */
const BLOB_KEY_COLUMNS = [documentVersions.id, importDrafts.fileKey, importDrafts.invalidRowsKey];

export const removeOrphanedBlobs: Job = {
  name: "remove-orphaned-blobs",
  payload: z.object(),
  everyMs: HOUR,
  async run({ blobs }, _, signal) {
    for (const keyColumn of BLOB_KEY_COLUMNS) await blobs.removeOrphans(keyColumn, signal);
  },
};
