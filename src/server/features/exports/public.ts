export { exportToFile } from "./export-to-file.ts";
export { investorsCsv } from "./investors-csv.ts";
