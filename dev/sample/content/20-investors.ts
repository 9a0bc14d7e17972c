import { mkdir, rm } from "node:fs/promises";
import { join } from "node:path";

import { describeReport, importFile } from "#server/features/imports/public.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { generateInvestors } from "../generate-investors.ts";
import type { Sample } from "../step.ts";
import { writeInvestorsCsv } from "../write-csv.ts";

const COUNT = 5000;

export default async function importInvestors({ platform, now }: Sample): Promise<void> {
  console.log(`Importing ${countOf(COUNT, "fictional investor")}...`);
  // In the data folder, where the next start overwrites a file that this one leaves behind.
  const { DATA_DIR } = platform.settings;
  const file = join(DATA_DIR, "sample-investors.csv");
  await mkdir(DATA_DIR, { recursive: true, mode: 0o700 });
  await writeInvestorsCsv(file, generateInvestors({ count: COUNT, seed: 1, now }));
  const report = await importFile(platform, file, { aumUnit: "millions" });
  if (report.created !== COUNT) throw new Error(`${file} did not import. ${describeReport(report, false)}`);
  await rm(file);
}
