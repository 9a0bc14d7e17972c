import type { Cell, Row } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";
import { IMPORT_FIELDS, type ImportField } from "#shared/reference/import-fields.ts";

import { blankTest } from "./cells/blanks.ts";
import { quoted } from "./cells/problem.ts";
import { plainText, wordKey } from "./cells/words.ts";
import { guessMapping } from "./guess-mapping.ts";
import { describeHeader } from "./headers.ts";
import { WAY_OUT } from "./ways-out.ts";

export interface Column {
  header: string;
  /** From 0. A value that is set for every row has none. */
  position?: number;
  /** Nothing where the cell is blank. */
  cellOf: (row: Row) => Cell | undefined;
}

export interface FieldColumn extends Column {
  field: ImportField;
}

export interface Mapping {
  header: Row;
  columns: FieldColumn[];
  name: FieldColumn;
  meanings: ImportOptions["meanings"];
  /** The column of --latest-by. */
  period?: Column;
  /** A column that names the currency of each row's amounts, which are then not taken for dollars unchecked. */
  currency?: Column;
}

const CURRENCY_HEADER = /^(?:aum[ _]?)?(?:currency|ccy)(?:[ _]?code)?$/;

export const findCurrencyColumn = ({ cells }: Row): number =>
  cells.findIndex((cell) => CURRENCY_HEADER.test(wordKey(cell)));

export function mapColumns(header: Row, options: ImportOptions): Mapping {
  const { map, set, meanings, latestBy, currencyColumn, blank } = options;
  const isBlank = blankTest(blank);
  const unlessBlank = (cell: Cell = "") => (cell === "" || isBlank(cell) ? undefined : cell);
  const columnAt = (position: number): Column => ({
    header: plainText(header.cells[position] ?? "") || `#${position + 1}`,
    position,
    cellOf: ({ cells }) => unlessBlank(cells[position]),
  });

  const guessed = Object.keys(map).length === 0 ? guessMapping(header, set) : undefined;
  const columns = IMPORT_FIELDS.flatMap((field): FieldColumn[] => {
    const [mapped, value] = [map[field.key], set[field.key]];
    if (value !== undefined) {
      if (mapped !== undefined) throw invalid(`Both --map and --set give ${field.key}. Leave one out.`);
      return [{ field, header: `--set ${field.key}`, cellOf: () => unlessBlank(value) }];
    }
    const position = mapped === undefined ? guessed?.get(field) : positionOf(mapped, header);
    return position === undefined ? [] : [{ field, ...columnAt(position) }];
  });

  const guessedCurrency = guessed ? findCurrencyColumn(header) : -1;
  const currency = currencyColumn === undefined ? guessedCurrency : positionOf(currencyColumn, header);
  return {
    header,
    columns,
    meanings,
    name: requireIdentity(columns, header),
    period: latestBy === undefined ? undefined : columnAt(positionOf(latestBy, header)),
    currency: currency === -1 ? undefined : columnAt(currency),
  };
}

function positionOf(name: string, header: Row): number {
  const positions = header.cells.flatMap((cell, position) => (wordKey(cell) === wordKey(name) ? position : []));
  if (positions.length > 1) {
    const numbers = positions.map((position) => `"#${position + 1}"`).join(" or ");
    throw invalid(
      `Several columns are called ${quoted(name)}. In place of that name, give the column's number: ${numbers}.`,
    );
  }
  const [position = Number(/^#([1-9]\d*)$/.exec(name)?.[1]) - 1] = positions;
  if (position < header.cells.length) return position;
  throw invalid(
    `No column is called ${quoted(name)}. Check its spelling, or give --header-row. ${describeHeader(header)}`,
  );
}

/** Refuses once what would otherwise be the fault of every row. Gives the column of names. */
function requireIdentity(columns: FieldColumn[], header: Row): FieldColumn {
  const [name, externalId, source, country] = ["name", "externalId", "source", "country"].map((key) =>
    columns.find(({ field }) => field.key === key),
  );
  if (!name) throw invalid(`No column holds the investors' names. ${WAY_OUT.name} ${describeHeader(header)}`);
  if (externalId && !source) {
    throw invalid(`The ids in ${quoted(externalId.header)} need their source. ${WAY_OUT.source}`);
  }
  if (!externalId && !country) throw invalid(`No column holds the country. ${WAY_OUT.country}`);
  return name;
}

export const headerOf = ({ columns }: Mapping, fieldKey: string): string | null =>
  columns.find(({ field }) => field.key === fieldKey)?.header ?? null;
