import type { Job } from "#server/platform/jobs/job.ts";

import { finishImports } from "./write-import.ts";

export const importJobs: Job[] = [finishImports];
