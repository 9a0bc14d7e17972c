import { isFilled, type Row, type Sheet, tooManyRows } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { quoted } from "./cells/problem.ts";
import { chooseSheet } from "./choose-sheet.ts";
import { findHeader } from "./find-header.ts";
import { Findings } from "./findings.ts";
import { rowGrouper } from "./group-rows.ts";
import { mapColumns, type Mapping } from "./map-columns.ts";
import { type ParsedRow, parseRows } from "./parse-rows.ts";
import { type OnProgress, paced } from "./progress.ts";
import { spellingSettler } from "./spellings/settle-spellings.ts";
import { tableRows } from "./table-rows.ts";
import { WAY_OUT } from "./ways-out.ts";

export interface Table {
  sheet: Sheet;
  mapping: Mapping;
  /** The rows of each investor, parsed as they are asked for. The findings are whole only after the last. */
  groups: AsyncIterable<ParsedRow[]>;
  findings: Findings;
}

/** The stages that need no database. A fault of the whole file is thrown, and that of a row is among the findings. */
export async function readTable(sheets: Sheet[], options: ImportOptions, onProgress?: OnProgress): Promise<Table> {
  const findings = new Findings();
  const sheet = chooseSheet(sheets, options.sheet);
  const mapping = mapColumns(findHeader(sheet, options), options);
  if (Object.keys(options.map).length === 0) warnOfUnreadColumns(mapping, findings);

  const [spellings, grouper] = [spellingSettler(sheet, mapping, options), rowGrouper(mapping, findings)];
  let total = 0;
  for await (const row of paced(tableRows(sheet, mapping, options), (done) =>
    onProgress?.({ stage: "reading", done }),
  )) {
    if (++total > LIMITS.importRows) throw tooManyRows();
    spellings.see(row);
    grouper.see(row);
  }
  if (total === 0 && options.rows) throw invalid(`No investor is in the rows chosen. ${WAY_OUT.rows}`);

  const passOver = ({ number, cells }: Row) =>
    findings.warn(
      "Rows passed over as headings, totals or notes",
      `row ${number} ${quoted(cells.find(isFilled) ?? "")}`,
    );
  const secondPass = paced(tableRows(sheet, mapping, options, passOver), (done) =>
    onProgress?.({ stage: "checking", done, total }),
  );
  const rows = parseRows(secondPass, sheet, mapping, spellings.settle(), findings);
  return { sheet, mapping, groups: grouper.group(rows), findings };
}

function warnOfUnreadColumns({ header, columns, period }: Mapping, findings: Findings): void {
  const read = new Set([...columns, period].map((column) => column?.position));
  for (const [position, cell] of header.cells.entries()) {
    if (isFilled(cell) && !read.has(position)) findings.warn("Columns that are read only with --map", quoted(cell));
  }
}
