import fc from "fast-check";
import { zipSync } from "fflate";
import Papa from "papaparse";
import { expect, test } from "vitest";

import { workbook } from "#test/support/workbook.ts";

import { readSheets } from "./read-sheets.ts";

async function rowsOf(file: string | Uint8Array) {
  const [sheet] = await readSheets(Buffer.from(file));
  return [...sheet!.rows()];
}

const cellsOf = async (file: string | Uint8Array) => (await rowsOf(file)).map(({ cells }) => cells);

test("any table is read back, whatever its separator, line ends and title", async () => {
  const cell = fc.string({ unit: fc.constantFrom(...'aé1 ,;|\t"\n'.split("")) }).map((text) => `x${text}`.trim());
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.tuple(cell, cell, cell), { minLength: 1 }),
      fc.constantFrom(",", ";", "\t", "|"),
      fc.constantFrom("\n", "\r\n", "\r"),
      fc.constantFrom("", "Investors", "Investors, 2026"),
      async (rows, delimiter, newline, title) => {
        const table = [["name", "city", "aum"], ...rows];
        const cells = await cellsOf(title + newline + Papa.unparse(table, { delimiter, newline }));
        expect(cells.slice(title ? 1 : 0)).toEqual(table);
      },
    ),
  );
});

test("a long file loses and repeats nothing where its pieces meet", async () => {
  const table = Array.from({ length: 9_000 }, (_, row) => [
    String(row + 1),
    `a${'\n"liné"'.repeat(row === 70 ? 60_000 : 9)}`,
  ]);
  const rows = await rowsOf(Papa.unparse(table));
  expect(rows).toEqual(table.map((cells, index) => ({ number: index + 1, cells })));
});

test.for([
  ["UTF-8 with a byte-order mark", Buffer.from("\uFEFFname;aum\nCèdre’s;€1,5")],
  ["UTF-16", Buffer.from("\uFEFFname\taum\r\nCèdre’s\t€1,5\r\n", "utf16le")],
  ["Windows-1252", Buffer.from("name;aum\nC\xe8dre\x92s;\x801,5", "latin1")],
  ["a sep= line", "sep=^\r\nname^aum\nCèdre’s^€1,5"],
  ["spaces around cells", 'name, aum\r\n\u00a0Cèdre’s , "€1,5" \n'],
] as const)("a file in %s is read", async ([, file]) => {
  expect(await rowsOf(file)).toEqual([
    { number: 1, cells: ["name", "aum"] },
    { number: 2, cells: ["Cèdre’s", "€1,5"] },
  ]);
});

test("bare quotes stay in their cells, and the formula escape is undone", async () => {
  expect(await cellsOf(`"Nahe" Bank\tBank "Nahe"\n'=Fir\t''+1\n't Hart\t'@home`)).toEqual([
    ['"Nahe" Bank', 'Bank "Nahe"'],
    ["=Fir", "'+1"],
    ["'t Hart", "@home"],
  ]);
});

test("a workbook gives its filled sheets, with numbers and dates as such", async () => {
  const moment = new Date("2026-11-05T09:10:00Z");
  expect(await rowsOf(workbook({ Empty: [], List: [[], ["Alder", null, 1.5, moment]] }))).toEqual([
    { number: 2, cells: ["Alder", "", 1.5, moment] },
  ]);
});

test.for([
  ["an error", '<c r="B1" t="e"><f>#REF!+1</f><v>#REF!</v></c>', "#REF!"],
  ["a formula with a result", '<c r="B1"><f>1+1</f><v>2</v></c>', 2],
  ["a formula that returns empty text", '<c r="B1" t="str"><f>""</f><v></v></c>', ""],
  ["a formula with an empty result element", '<c r="B1"><f>1+1</f><v /></c>', "#UNCALCULATED!"],
  ["a shared formula with no result element", '<c r="B1" t="n"><f t="shared" si="0"/></c>', "#UNCALCULATED!"],
] as const)("a workbook's cell with %s is read", async ([, cellXml, expected]) => {
  const file = workbook({ List: `<row r="1"><c r="A1"><v>1</v></c>${cellXml}<c r="C1"><v>3</v></c></row>` });
  expect(await cellsOf(file)).toEqual([[1, expected, 3]]);
});

/** Rewrites the size that the archive's directory gives for its last part. */
function declaringSize(bytes: number): Buffer {
  const archive = workbook({ List: [["Alder".repeat(100)]] });
  archive.writeUInt32LE(bytes, archive.lastIndexOf("PK\x01\x02") + 24);
  return archive;
}

const withCellAt = (column: string, row: number) =>
  workbook({ List: `<row r="${row}"><c r="${column}${row}"><v>1</v></c></row>` });

test.for([
  ["an old .xls", Buffer.from("d0cf11e0a1b11ae1", "hex"), "Save it as .xlsx"],
  ["a picture", Buffer.from("89504e470d0a1a0a0000000d49484452", "hex"), "Save it as CSV"],
  ["a web page", "<html><table>", "Save it as CSV"],
  ["another kind of archive", zipSync({ "list.csv": Buffer.from("name") }), "save it as .xlsx"],
  ["half a workbook", workbook({ List: [["Alder"]] }).subarray(0, 400), "damaged"],
  ["an open quote", 'name,city\n"Alder,Paris\nBirch,"Lyon"', "in row 2"],
  ["too many columns", "a,".repeat(2_001), "2,000 columns"],
  ["an endless row", ",".repeat(2 ** 24 + 1), "16 MB"],
  ["a workbook that unpacks hugely", declaringSize(2 ** 30), "500 MB"],
  ["a workbook that hides its size", declaringSize(10), "damaged"],
  ["a workbook with too many rows", withCellAt("A", 1_040_000), "1,000,000 rows"],
  ["a workbook with a stray cell", withCellAt("ZZ", 900_000), "far from its table"],
] as const)("%s is refused, with the way out", async ([, file, message]) => {
  await expect(rowsOf(file)).rejects.toThrow(message);
});
