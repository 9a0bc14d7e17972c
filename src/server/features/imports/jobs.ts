import type { Job } from "#server/platform/jobs/job.ts";

import { undoImport } from "./undo/undo-import.ts";
import { checkDraft } from "./wizard/check-draft.ts";
import { clearOldDrafts } from "./wizard/clear-drafts.ts";
import { finishImports } from "./write-import.ts";

export const importJobs: Job[] = [checkDraft, clearOldDrafts, finishImports, undoImport];
