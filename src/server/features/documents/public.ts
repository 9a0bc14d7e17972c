export { requireVersion } from "./find-versions.ts";
export { removeDeletedBytes } from "./remove-document.ts";
export { storeDocument } from "./store-document.ts";
export { tryWatermarks } from "./watermark.ts";
