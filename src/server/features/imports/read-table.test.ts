import fc from "fast-check";
import { expect, test } from "vitest";

import { readSheets } from "#server/platform/spreadsheets/read-sheets.ts";
import { type GivenImportOptions } from "#shared/api/import-options.ts";
import { Refusal } from "#shared/api/refusal.ts";
import { IMPORT_FIELDS } from "#shared/reference/import-fields.ts";
import { workbook } from "#test/support/workbook.ts";

import { parseImportOptions } from "./options.ts";
import { readTable } from "./read-table.ts";

async function read(file: string | Buffer, given: GivenImportOptions = {}) {
  const options = parseImportOptions({ set: { country: "FR" }, aumUnit: "millions", ...given });
  const { groups, findings } = await readTable(await readSheets(Buffer.from(file)), options);
  const rows = [];
  for await (const group of groups) rows.push(...group.map(({ investor, contact }) => ({ ...investor, ...contact })));
  return { rows, rejected: findings.rejected, warnings: findings.warnings };
}

/** The values of one column of a semicolon file. */
async function column(header: string, cells: string[], options?: GivenImportOptions) {
  const { rows } = await read(
    [`name;${header}`, ...cells.map((cell, row) => `Firm ${row};${cell}`)].join("\n"),
    options,
  );
  return rows.map((row) => row.aum ?? row.mandateCloses);
}

test("titles, units, repeated headers, totals and notes are passed over, and said to be", async () => {
  const { rows, rejected, warnings } = await read(
    `Largest investors, 2026
    Investor,Total assets,City
    ,($'000),
    Alder,"1,500",Paris
    Birch
    Investor,Total assets,City
    Total,2000,Courbevoie
    Total Community Trust,3000,,,
    Total,6500,
    Cedar
    * Estimated
    Source: annual reports, 2026

    Compiled by the desk`,
    { aumUnit: undefined },
  );
  expect(rows.map(({ name, aum }) => [name, aum])).toEqual([
    ["Alder", 1.5],
    ["Birch", undefined],
    ["Total", 2],
    ["Total Community Trust", 3],
  ]);
  expect([rejected, warnings]).toEqual([[], [expect.stringMatching(/^Rows passed over.*: 7 \(row 3 /)]]);
});

test("headers map themselves by name or synonym, but an id never does", async () => {
  const { rows, warnings } = await read(
    "ID,FIRM  name,AUM (US$ bn),Email,,Hedge Fund Liquidity\n1,Alder,1.1,a@alder.example,x,MONTHLY",
    {
      aumUnit: undefined,
    },
  );
  expect(rows).toEqual([{ name: "Alder", country: "FR", aum: 1100, "hedge_fund.liquidity": ["monthly"] }]);
  expect(warnings).toEqual([expect.stringContaining('"ID", "Email"')]);
});

test("with a map only its columns are read, by header or by number, within the rows given", async () => {
  const file = workbook({
    Notes: [["Read me"]],
    Funds: [
      [],
      ["Fund\r\n name", "Assets", "Assets", "city"],
      ["Alder", 1, 2, "Paris"],
      ["Birch", 3, 1.234],
      ["Cedar", 5, 6],
    ],
  });
  const { rows } = await read(file, {
    sheet: "funds",
    map: { name: "fund name", aum: "#3" },
    rows: { from: 3, to: 4 },
  });
  expect(rows).toEqual([
    { name: "Alder", country: "FR", aum: 2 },
    { name: "Birch", country: "FR", aum: 1.234 },
  ]);
  await expect(read(file)).rejects.toThrow('--sheet: "Notes", "Funds"');
  await expect(read(file, { sheet: "Funds", map: { name: "Fund name", aum: "Assets" } })).rejects.toThrow(
    '"#2" or "#3"',
  );
});

test.for<[string, string, GivenImportOptions?]>([
  ["The file is empty", " \n,,\n"],
  ["--map name=COLUMN", "Who,Where\nAlder,Paris"],
  ['No column is called "Firm"', "Who,Where\nAlder,Paris", { map: { name: "Firm" } }],
  ['Both "Name" and "Company"', "Name,Company\nTest Person,Alder"],
  ["--set country=US", "name\nAlder", { set: {} }],
  ["--source", "name,externalId\nAlder,1"],
  ['--set country: "Atlantis"', "name\nAlder", { set: { country: "Atlantis" } }],
  ['No field is called "size"', "name\nAlder", { map: { size: "name" } }],
  ["Row 9 is empty", "name\nAlder", { headerRow: 9 }],
  ["--aum-unit", "name,aum\nAlder,$12", { aumUnit: undefined }],
  ["is in EUR", "name,AUM (€m)\nAlder,12"],
  ["is in GBP", "name,aum\n,£m\nAlder,12"],
  ['"CHF" in row 3', "name,aum,currency\nAlder,12,USD\nBirch,3,CHF"],
  ['both "EUR" and "GBP"', "name,aum\nAlder,€12\nBirch,£3", { usdRate: 1.1 }],
])("a file is refused as a whole with %j", async ([message, file, options]) => {
  await expect(read(file, options)).rejects.toThrow(message);
});

test("a column's spelling is settled by all its cells, and by an option only where they leave it open", async () => {
  expect(await column("aum", ["1,234", "2,5"], { decimal: "point" })).toEqual([1.234, 2.5]);
  expect(await column("aum", ["1,234", "1,234,567"])).toEqual([1234, 1234567]);
  expect(await column("aum", ["1,234"], { decimal: "comma" })).toEqual([1.234]);
  await expect(column("aum", ["1,234", "12"])).rejects.toThrow("--decimal");
  await expect(column("aum", ["1,234", "1,5", "2.5"])).rejects.toThrow("--decimal");

  expect(await column("mandateCloses", ["03/04/2026", "04/13/2026"])).toEqual(["2026-03-04", "2026-04-13"]);
  expect(await column("mandateCloses", ["03/04/2026"], { dateOrder: "dmy" })).toEqual(["2026-04-03"]);
  await expect(column("mandateCloses", ["03/04/2026", "2026-12-31"])).rejects.toThrow("--date-order");
});

test("a cell's own unit wins, and only what is not in US dollars is converted", async () => {
  expect(
    await column("AUM (bn)", ["$1.2bn", "958 M", "1\u00a0500", "2.5E+3", "n/a", "tbc"], {
      aumUnit: "thousands",
      blank: ["TBC"],
    }),
  ).toEqual([1200, 958, 1.5, 2.5, undefined, undefined]);
  expect(await column("aum", ["€10", "20 EUR", "30", "USD 40"], { usdRate: 1.1 })).toEqual([11, 22, 33, 40]);
});

test("each invalid row is listed once, by its number in a spreadsheet", async () => {
  const { rows, rejected } = await read(
    `name,country,state,aum,type,externalId,contactJobTitle
    "Two
    lines",NA,,,banks,7.0

    Alder,Atlantis,,-1
    Birch,US,ON
    Cedar,FR,,€5
    ,FR,,5
    Elm,FR,,,Shop
    Fir,FR,,,,1.23457E+11
    Gum,FR,,,,,CIO
    Hazel, Inc,FR,,,,,CIO`,
    { set: { source: "list" } },
  );
  expect(rows).toEqual([{ name: "Two lines", country: "NA", type: "bank", source: "list", externalId: "7" }]);
  expect(rejected.map(({ row, column, message }) => `${row} ${column}: ${message}`)).toEqual(
    [
      /^4 aum: .*zero or more/,
      /^5 state: .*not a US state/,
      /^6 aum: .*--usd-rate/,
      /^7 name: .*missing/,
      /^8 type: .*Asset Manager; Bank/,
      /^9 externalId: .*lost digits/,
      /^10 null: .*needs a name/,
      /^11 null: .*more cells than the header/,
    ].map((pattern) => expect.stringMatching(pattern)),
  );
});

test.for([
  ["summary", "#REF!"],
  ["aliases", "#NAME?"],
  ["aum", "#DIV/0!"],
  ["type", "#ERROR!"],
  ["mandateCloses", "Err:502"],
] as const)("a formula error in %s, %s, is rejected as one", async ([field, error]) => {
  const { rejected } = await read(`name,${field}\nAlder,${error}`);
  expect(rejected).toEqual([{ row: 2, column: field, message: expect.stringContaining("is a formula's error") }]);
});

test("no text in any field makes the reader fail without a sentence for the user", async () => {
  const fields = IMPORT_FIELDS.map(({ key }) => key).filter((key) => !key.includes(".") || key.startsWith("hedge"));
  const piece = fc.constantFrom(
    ...'0 1 12 2026 99999 . , - / : T e $ € m Q ; Mar \0 \n ( "" constructor'.split(" "),
    " ",
  );
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...fields), fc.string({ unit: piece }), async (field, text) => {
      const options = { map: { name: "n", country: "c", source: "n", [field]: "x" }, set: {}, latestBy: "x" };
      const outcome = await read(`n,c,x\nAlder,FR,"${text}"`, options).catch((error: unknown) => error);
      expect(outcome instanceof Error).toBe(outcome instanceof Refusal);
    }),
    { numRuns: 300 },
  );
});
