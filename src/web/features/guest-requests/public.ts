export { RequestRow } from "./RequestRow.tsx";
