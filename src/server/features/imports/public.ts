export { IDENTIFYING_FIELDS } from "./build-patch.ts";
export { writeNames, writeText } from "./cells/texts.ts";
export { describeReport } from "./describe-report.ts";
export { guessField } from "./headers.ts";
export { importFile } from "./import-file.ts";
export { importJobs } from "./jobs.ts";
export { parseImportOptions } from "./options.ts";
