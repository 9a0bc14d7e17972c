import { join } from "node:path";

import type { Settings } from "../settings.ts";
import type { Blobs } from "./blobs.ts";
import { openDiskBlobs } from "./disk.ts";

export async function openBlobs({ s3, DATA_DIR }: Settings): Promise<Blobs> {
  if (!s3) return openDiskBlobs(join(DATA_DIR, "documents"));
  const { openS3Blobs } = await import("./s3/s3.ts");
  return openS3Blobs(s3);
}
