import { chunk } from "es-toolkit";
import { constants, deflateSync, inflateSync } from "node:zlib";

import type { InvestorPatch } from "#shared/api/investor-record.ts";

export interface PlannedChange {
  /** The investor's first row. */
  row: number;
  patch: InvestorPatch;
}

/** A row of `import_batches`. */
export interface PackedBatch {
  position: number;
  packedChanges: string;
}

/** Changes per row of `import_batches`. A transaction writes one or more whole rows. */
export const PACKED_BATCH_SIZE = 10;

/**
 * Returns a function that compresses a plan's changes into consecutively numbered batches. Uncompressed, they would cost
 * the database as much to store as the investors do.
 */
export function createBatchPacker() {
  let position = 0;
  return (planned: (PlannedChange & { outcome: string })[]): PackedBatch[] => {
    const changes = planned.filter(({ outcome }) => outcome !== "unchanged").map(({ row, patch }) => ({ row, patch }));
    return chunk(changes, PACKED_BATCH_SIZE).map((batch) => ({
      position: position++,
      packedChanges: deflateSync(JSON.stringify(batch), { level: constants.Z_BEST_SPEED }).toString("base64"),
    }));
  };
}

export const unpackBatch = ({ packedChanges }: PackedBatch) =>
  JSON.parse(inflateSync(Buffer.from(packedChanges, "base64")).toString()) as PlannedChange[];
