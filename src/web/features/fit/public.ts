export { FitSummary } from "./FitSummary.tsx";
