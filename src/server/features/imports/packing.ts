import { deflateSync, inflateSync } from "node:zlib";

import type { PlannedChange } from "./plan-import.ts";

// Stored as JSON, the batches would cost the database nearly as much as writing the investors does.

export const pack = (changes: PlannedChange[]): string =>
  deflateSync(JSON.stringify(changes), { level: 1 }).toString("base64");

export const unpack = (packed: string) =>
  JSON.parse(inflateSync(Buffer.from(packed, "base64")).toString()) as PlannedChange[];
