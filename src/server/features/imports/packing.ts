import { promisify } from "node:util";
import { constants, deflate, inflateSync } from "node:zlib";

import type { InvestorPatch } from "#shared/api/investor-record.ts";

export interface PlannedChange {
  /** The investor's first row. */
  row: number;
  patch: InvestorPatch;
}

/** With room for all its output, zlib's thread packs a batch without waiting for the busy main one. */
const AT_ONCE = { level: constants.Z_BEST_SPEED, chunkSize: 2 ** 17 };

/** Unpacked, a large plan would fill the memory, and cost the database as much to store as the investors do. */
export async function pack(planned: (PlannedChange & { outcome: string })[]): Promise<string | undefined> {
  const changes = planned.filter(({ outcome }) => outcome !== "unchanged").map(({ row, patch }) => ({ row, patch }));
  if (changes.length === 0) return undefined;
  return (await promisify(deflate)(JSON.stringify(changes), AT_ONCE)).toString("base64");
}

export const unpack = (packed: string) =>
  JSON.parse(inflateSync(Buffer.from(packed, "base64")).toString()) as PlannedChange[];
