export { describeReport } from "./describe-report.ts";
export { guessField } from "./headers.ts";
export { importFile } from "./import-file.ts";
export { AMOUNT_UNITS, DATE_ORDERS, DECIMAL_MARKS, type GivenImportOptions, parseImportOptions } from "./options.ts";
export type { Progress } from "./progress.ts";
export { importJobs } from "./jobs.ts";
