export { readListedRecords } from "./list-records.ts";
