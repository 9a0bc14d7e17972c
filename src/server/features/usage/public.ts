export { lastVisitsOf } from "./last-visits.ts";
export { recordVisit } from "./record-visit.ts";
export { meterPdf } from "./pdf-limit.ts";
