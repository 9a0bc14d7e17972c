export { investorsCsv } from "./investors-csv.ts";
export { readAllInvestors } from "./read-all-investors.ts";
