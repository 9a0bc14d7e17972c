import { Command, InvalidArgumentError, Option } from "commander";

import { AMOUNT_UNITS, DATE_ORDERS, DECIMAL_MARKS, type GivenImportOptions } from "#shared/api/import-options.ts";
import { IMPORT_FIELDS } from "#shared/reference/import-fields.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { describeReport, importFileToStore, parseImportOptions } from "../features/imports/public.ts";
import { showProgress } from "./status-line.ts";
import { withOperations } from "./with-operations.ts";

type Flags = GivenImportOptions & { source?: string; json?: boolean };

export const importCommand = new Command("import")
  .summary("load investors and contacts from a CSV, TSV or .xlsx file")
  .description(
    `Load investors and contacts from a CSV, TSV or .xlsx file.\n\nFields: ${IMPORT_FIELDS.map(({ key }) => key).join(", ")}`,
  )
  .argument("<file>")
  .option("--map <field=column>", "read a field from a column, and no column that is not mapped (repeatable)", addPair)
  .option("--set <field=value>", "give every row this value (repeatable)", addPair)
  .option("--source <name>", "whose ids externalId holds")
  .addOption(new Option("--aum-unit <unit>", "the unit of plain amounts").choices(AMOUNT_UNITS))
  .option("--usd-rate <number>", "dollars per unit of the file's currency", Number)
  .option("--sheet <name>", "the sheet of a workbook that has several")
  .option("--header-row <number>", "the header's row, as a spreadsheet numbers it", Number)
  .option("--rows <from-to>", "read only these rows", parseRange)
  .option("--latest-by <column>", "with a row per period, take each field's latest value")
  .addOption(new Option("--decimal <mark>", "for numbers that could be read both ways").choices(DECIMAL_MARKS))
  .addOption(new Option("--date-order <order>", "for dates that could be read both ways").choices(DATE_ORDERS))
  .option("--blank <text>", 'one more way to write "no value" (repeatable)', addText)
  .option("--replace", "let blank cells erase, and remove the contacts that the file lacks")
  .option("--skip-invalid", "import the valid rows, and list the rest")
  .option("--dry-run", "report, and write nothing")
  .option("--json", "print the report as JSON")
  .action(runImport);

async function runImport(file: string, { source, json, set, ...flags }: Flags): Promise<void> {
  const options = parseImportOptions({ ...flags, set: source === undefined ? set : addPair(`source=${source}`, set) });
  const report = await withOperations((operations) => importFileToStore(operations, file, options, showProgress));
  console.log(json ? JSON.stringify(report) : describeReport(report, options.dryRun));
  if (report.rejected.length === 0 || options.skipInvalid) return;

  // Not thrown: exiting at once would cut off a long report that is still on its way through a pipe.
  process.exitCode = 1;
  if (report.written) return;
  const rows = countOf(report.rejected.length, "invalid row");
  console.error(`Nothing was written, as the file has ${rows}. Correct it, or add --skip-invalid to import the rest.`);
}

function addText(text: string, texts: string[] = []): string[] {
  return [...texts, text];
}

function addPair(text: string, pairs: Record<string, string> = {}): Record<string, string> {
  const [, field, value] = /^\s*([^=\s]+)\s*=(.*)$/s.exec(text) ?? [];
  if (field === undefined || value === undefined) throw new InvalidArgumentError("Write a field's name, then =.");
  if (Object.hasOwn(pairs, field)) throw new InvalidArgumentError(`Give ${field} only once.`);
  return { ...pairs, [field]: value };
}

function parseRange(text: string): Flags["rows"] {
  const [, from, to] = /^(\d+)-(\d*)$/.exec(text) ?? [];
  if (!from) throw new InvalidArgumentError("Write it as FROM-TO, such as 8-164.");
  return { from: Number(from), to: to ? Number(to) : undefined };
}
