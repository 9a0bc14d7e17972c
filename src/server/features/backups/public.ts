export { describeBackup, isEmptyBackup } from "./manifest.ts";
export { verifyBackup } from "./open-backup.ts";
export { restoreBackup } from "./restore-backup.ts";
export { writeBackup } from "./write-backup.ts";
