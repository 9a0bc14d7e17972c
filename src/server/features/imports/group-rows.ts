import { identityOf } from "#server/features/investors/public.ts";
import type { Row } from "#server/platform/spreadsheets/sheet.ts";
import { Refusal } from "#shared/api/refusal.ts";

import { IDENTIFYING_FIELDS, identifyingPatch } from "./build-patch.ts";
import { Problem } from "./cells/problem.ts";
import { cellReader } from "./cells/read-cell.ts";
import { PLAIN_SPELLING } from "./cells/spelling.ts";
import type { Findings, Rejection } from "./findings.ts";
import { headerOf, type Mapping } from "./map-columns.ts";
import type { ParsedRow, Values } from "./parse-rows.ts";

interface Group {
  lastRow: number;
}

type Fault = Omit<Rejection, "row">;

/**
 * Gathers the rows of each investor, wherever in the file they are. A first pass finds each one's last row, so that
 * the second can hand an investor on at once, and need not hold the whole file's values.
 */
export function rowGrouper(mapping: Mapping, findings: Findings) {
  const columns = mapping.columns
    .filter(({ field }) => IDENTIFYING_FIELDS.includes(field.key))
    .map((column) => ({ ...column, read: cellReader(column.field, PLAIN_SPELLING, mapping.meanings) }));
  const groupByKey = new Map<string, Group>();
  const groupByRow = new Map<number, Group | Fault>();
  let previous: Row | undefined;

  function identify(row: Row): Group | Fault {
    const values: Values = {};
    for (const { field, cellOf, read } of columns) {
      const cell = cellOf(row);
      const value = cell === undefined ? undefined : read(cell);
      if (!(value instanceof Problem)) values[field.key] = value;
    }
    try {
      const { key } = identityOf(identifyingPatch(values));
      const group = groupByKey.get(key) ?? { lastRow: row.number };
      groupByKey.set(key, group);
      return group;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      const [field = ""] = Object.keys(error.data.fields ?? {});
      return { column: headerOf(mapping, field), message: error.message };
    }
  }

  function see(row: Row): void {
    const above = previous;
    const isAsAbove = above && columns.every(({ cellOf }) => cellOf(row) === cellOf(above));
    const group = (isAsAbove && groupByRow.get(above.number)) || identify(row);
    if ("lastRow" in group) group.lastRow = row.number;
    groupByRow.set(row.number, group);
    previous = row;
  }

  async function* group(rows: AsyncIterable<ParsedRow>): AsyncGenerator<ParsedRow[]> {
    groupByKey.clear(); // Only the first pass needs the keys.
    const unfinished = new Map<Group, ParsedRow[]>();
    for await (const row of rows) {
      const found = groupByRow.get(row.number) ?? { lastRow: row.number };
      if ("message" in found) {
        findings.reject(row.number, found.column, found.message);
        continue;
      }
      const groupRows = unfinished.get(found) ?? [];
      groupRows.push(row);
      if (row.number < found.lastRow) unfinished.set(found, groupRows);
      else {
        unfinished.delete(found);
        yield groupRows;
      }
    }
    // The last rows of these were invalid.
    yield* unfinished.values();
  }

  return { see, group };
}
