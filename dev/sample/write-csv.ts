import { writeFile } from "node:fs/promises";

import { investorsCsv } from "#server/features/exports/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";

/** Streams a file for `investor-portal import FILE`, laid out as an export is. */
export function writeInvestorsCsv(path: string, investors: Iterable<Investor>): Promise<void> {
  function* pages() {
    for (const investor of investors) yield [investor];
  }
  return writeFile(path, investorsCsv(pages()));
}
