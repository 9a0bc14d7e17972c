export { INVESTOR_QUERIES } from "./investor-queries.ts";
export { EditButton, RecordFacts, RecordLink } from "./RecordLinks.tsx";
export { SideBySide } from "./SideBySide.tsx";
