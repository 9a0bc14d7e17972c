export { IDENTIFYING_FIELDS } from "./build-patch.ts";
export { writeNames, writeText } from "./cells/texts.ts";
export { describeReport } from "./describe-report.ts";
export { guessField } from "./headers.ts";
export { importFile, importFileToStore } from "./import-file.ts";
export { createImportStore } from "./import-store.ts";
export { importJobs } from "./jobs.ts";
export { parseImportOptions } from "./options.ts";
