export { removeOrphanedBlobs } from "./remove-orphaned-blobs.ts";
