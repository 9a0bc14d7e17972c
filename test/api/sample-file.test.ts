import { rm } from "node:fs/promises";
import { join } from "node:path";
import { expect, onTestFinished } from "vitest";

import { generateInvestors } from "#dev/sample/generate-investors.ts";
import { writeInvestorsCsv } from "#dev/sample/write-csv.ts";
import { importFile } from "#server/features/imports/public.ts";
import { readInvestors } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { scratchFolder } from "#test/support/database.ts";
import { test } from "#test/support/portal.ts";

test("the importer reads generated investors back whole", async ({ portal }) => {
  const folder = await scratchFolder();
  onTestFinished(() => rm(folder, { recursive: true }));
  const file = join(folder, "investors.csv");
  const generated = [...generateInvestors({ count: 100, seed: 7, now: new Date() })];
  await writeInvestorsCsv(file, generated);

  const report = await importFile(portal.platform, file, { aumUnit: "millions" });
  expect(report).toMatchObject({ created: 100, located: 100, rejected: [] });

  const ids = (await portal.db.select({ id: investors.id }).from(investors)).map(({ id }) => id);
  const stored = await readInvestors(portal.db, ids);
  for (const { id, contacts, state, latitude, longitude, ...fields } of generated) {
    expect(stored.find(({ name }) => name === fields.name)).toMatchObject({
      ...fields,
      ...(state && { state }),
      ...(fields.locationPrecision === "exact" && { latitude, longitude }),
      contacts: contacts.map(({ id, ...contact }) => contact),
    });
  }
});
