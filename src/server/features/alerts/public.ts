export { createAlertJobs } from "./jobs.ts";
