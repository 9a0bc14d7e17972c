import { readFile } from "node:fs/promises";
import { join } from "node:path";
import { expect } from "vitest";

import { failureNaming, test } from "#test/support/command.ts";
import { workbook } from "#test/support/workbook.ts";

test("an operator is led from a refused workbook to its import, and exports it", async ({
  installation: { run, file, folder },
}) => {
  const funds = [
    ["Funds of 2026"],
    ["No.", "Fund", "Size", "Land"],
    [1, "Alder", 1500, "France"],
    [2, "Birch", "tbc", "Atlantis"],
  ];
  const command = [
    "import",
    await file("funds.xlsx", workbook({ Notes: [["Read me"]], Funds: funds })),
    ..."--map externalId=No. --map name=Fund --map aum=Size --map country=Land --set type=Bank --source list".split(
      " ",
    ),
    ..."--sheet Funds --header-row 2 --rows 3-4 --aum-unit thousands --usd-rate 1.1 --blank tbc".split(" "),
  ];
  expect(await run(["import", folder])).toEqual(failureNaming("is a folder"));
  expect(await run([...command, "--rows", "9-3"])).toEqual(failureNaming("--rows: The last row"));

  const stopped = await run([...command, "--json"]);
  expect(stopped).toMatchObject({ code: 1, err: expect.stringContaining("--skip-invalid") });
  expect(JSON.parse(stopped.out)).toMatchObject({ created: 0, rejected: [{ row: 4, column: "Land" }] });

  expect(await run([...command, "--skip-invalid"])).toEqual({
    code: 0,
    out: expect.stringMatching(/Row 4, column "Land": "Atlantis" is not a country.*Imported 1 investor: 1 new/s),
    err: "",
  });

  const path = join(folder, "all.csv");
  expect(await run(["export", join(path, "deeper.csv")])).toEqual(failureNaming("could not be written"));
  expect(await run(["export", path])).toMatchObject({ code: 0, err: "" });
  expect(await readFile(path, "utf8")).toMatch(/^\uFEFFname,.*\r\nAlder,list,1,,bank,1.65,FR,/);
});
