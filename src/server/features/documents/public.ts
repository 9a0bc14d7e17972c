export { requireVersion } from "./find-versions.ts";
export { removeDeletedBytes } from "./remove-document.ts";
export { tryWatermarks } from "./watermark.ts";
