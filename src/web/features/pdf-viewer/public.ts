export { PdfViewer } from "./PdfViewer.tsx";
export type { Position } from "./position.ts";
