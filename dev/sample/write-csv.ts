import { createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";

import { investorsCsv } from "#server/features/exports/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";

/** The stream joins this many bytes of rows into one system call. */
const BUFFER_BYTES = 2 ** 19;

/** Streams a file for `investor-portal import FILE`, laid out as an export is. */
export function writeInvestorsCsv(path: string, investors: Iterable<Investor>): Promise<void> {
  function* generatePages() {
    for (const investor of investors) yield [investor];
  }
  return pipeline(investorsCsv(generatePages()), createWriteStream(path, { highWaterMark: BUFFER_BYTES }));
}
