import fc from "fast-check";
import Papa from "papaparse";
import { expect, test } from "vitest";

import { type CsvRow, unescapeFormula, writeCsv } from "./csv.ts";

async function written(rows: CsvRow[]) {
  let text = "";
  for await (const chunk of writeCsv(["a", "b"], [[], rows])) text += chunk;
  return text;
}

test("text that a spreadsheet would run is escaped, and a negative number is not", async () => {
  expect(
    await written([
      ["=1+1", -2.5],
      [null, "Zürich"],
    ]),
  ).toBe(`\uFEFFa,b\r\n"'=1+1",-2.5\r\n,Zürich\r\n`);
});

test("any text reads back whole, and no cell starts a formula", async () => {
  const cell = fc.string({ unit: fc.constantFrom(...`'=+-@\t\r\n", é`.split("")), maxLength: 5 });
  await fc.assert(
    fc.asyncProperty(fc.array(fc.tuple(cell, cell)), async (rows) => {
      const read = Papa.parse<string[]>(await written(rows), { delimiter: ",", newline: "\r\n" }).data.slice(1, -1);
      expect(read.flat().filter((text) => /^[=+\-@\t\r]/.test(text))).toEqual([]);
      expect(read.map((row) => row.map(unescapeFormula))).toEqual(rows);
    }),
  );
});
