import { rm, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { deflateSync } from "node:zlib";
import { expect } from "vitest";

import { generateInvestors } from "#dev/sample/generate-investors.ts";
import { writeInvestorsCsv } from "#dev/sample/write-csv.ts";
import { importFile } from "#server/features/imports/public.ts";
import { importBatches, imports } from "#server/features/imports/tables.ts";
import { readChangedInvestors, readDataVersion } from "#server/features/investors/public.ts";
import { createPlatform, type Platform } from "#server/platform/platform.ts";
import { readSettings } from "#server/platform/settings.ts";
import type { Progress } from "#shared/api/import-findings.ts";
import type { GivenImportOptions } from "#shared/api/import-options.ts";
import { scratchFolder } from "#test/support/database.ts";
import { test as base } from "#test/support/portal.ts";

function operatorOf(platform: Platform, path: string) {
  return {
    ...platform,
    path,
    load: async (csv: string, options?: GivenImportOptions, onProgress?: (progress: Progress) => void) => {
      await writeFile(path, csv);
      return importFile(platform, path, { aumUnit: "millions", ...options }, onProgress);
    },
    stored: async () => {
      const all = [];
      for await (const page of readChangedInvestors(platform.db, 0)) all.push(...page);
      return all.sort((a, b) => a.name.localeCompare(b.name));
    },
  };
}

/** Imports as the command does, with no server running. Asking for `startPortal` empties the database. */
const test = base.extend<{ operator: ReturnType<typeof operatorOf> }>({
  operator: async ({ storage, startPortal: _ }, use) => {
    const folder = await scratchFolder();
    await use(operatorOf(await createPlatform(readSettings(storage.env), storage.db), join(folder, "list.csv")));
    await rm(folder, { recursive: true });
  },
});

test("every field of a record arrives, and importing the file again changes nothing", async ({ operator }) => {
  const investors = [...generateInvestors({ count: 120, seed: 7, now: new Date() })];
  await writeInvestorsCsv(operator.path, investors);
  const run = () => importFile(operator, operator.path, { aumUnit: "millions" });
  expect(await run()).toMatchObject({ written: true, created: 120, rejected: [] });

  const stored = new Map((await operator.stored()).map((investor) => [investor.name, investor]));
  for (const {
    id,
    state,
    city,
    latitude,
    longitude,
    locationPrecision,
    assetClasses,
    contacts,
    ...fields
  } of investors) {
    const investor = stored.get(fields.name)!;
    expect(investor).toMatchObject({ ...fields, contacts: contacts.map(({ id, lastUpdated, ...contact }) => contact) });
    const sorted = (_: string, value: unknown) => (Array.isArray(value) ? new Set(value) : value);
    expect(JSON.parse(JSON.stringify(investor.assetClasses), sorted)).toEqual(
      JSON.parse(JSON.stringify(assetClasses), sorted),
    );
  }

  const version = await readDataVersion(operator.db);
  expect(await run()).toMatchObject({ created: 0, updated: 0, unchanged: 120 });
  expect(await readDataVersion(operator.db)).toBe(version);
});

test("one invalid row or a dry run writes nothing, and skipping leaves out only the invalid rows", async ({
  operator,
}) => {
  const file = `name,country,externalId,contactName,contactEmail
    Alder,FR,1,First Contact,first@alder.example
    Alder,FR,1,,nameless@alder.example
    Alder,FR,1,Third Contact,not an address
    Birch,,2,,`;
  const set = { source: "list" };
  const rejected = [
    { row: 3, column: "contactName" },
    { row: 4, column: "contactEmail" },
    { row: 5, column: "country" },
  ];
  expect(await operator.load(file, { set })).toMatchObject({ written: false, created: 0, rejected });
  expect(await operator.load(file, { set, skipInvalid: true, dryRun: true })).toMatchObject({
    written: false,
    created: 1,
  });
  expect([await operator.stored(), await operator.db.select().from(imports)]).toEqual([[], []]);

  expect(await operator.load(file, { set, skipInvalid: true })).toMatchObject({ written: true, created: 1, rejected });
  expect(await operator.stored()).toMatchObject([{ name: "Alder", contacts: [{ name: "First Contact" }] }]);
});

test("rows with one identity are one investor, unless they disagree", async ({ operator }) => {
  const report = await operator.load(
    `name,country,state,city,aum,contactName,contactJobTitle
    Cèdre,US,Texas,Austin,5,First Contact,CIO
    Birch,FR,,Nowhere-sur-Rien,1,,
    CEDRE,United States,tx,AUSTIN,,Second Contact,
    Birch,FR,,Nowhere-sur-Rien,2,,
    Birch,DE,,Nirgendwo,3,,`,
    { skipInvalid: true },
  );
  const message = expect.stringMatching(/Rows 3 and 5 .* "1" and "2".* --latest-by/);
  expect(report).toMatchObject({
    created: 2,
    located: 1,
    rejected: [3, 5].map((row) => ({ row, column: "aum", message })),
  });
  expect(report.warnings.join("\n")).toMatch(
    /no type.*: 2 .*no asset class.*: 2 .*not known.*: 1 \(row 6 "Nirgendwo"/s,
  );
  expect((await operator.stored())[1]).toMatchObject({ name: "Cèdre", aum: 5, contacts: [{ jobTitle: "CIO" }, {}] });
});

test("a city cell that holds only a state names the same investor each time", async ({ operator }) => {
  const file = "name,country,city\nAlder,US,Texas";
  expect([await operator.load(file), await operator.load(file)]).toMatchObject([{ created: 1 }, { unchanged: 1 }]);
  expect(await operator.stored()).toMatchObject([{ state: "TX", city: null }]);
});

test("with a row per period, each field takes its latest value that is not blank", async ({ operator }) => {
  await operator.load(
    `externalId,name,year,aum,mandate,mandateCloses
    1,Alder Plan,2025,20,Seeking credit,
    1,Alder Trust,2026,,,
    1,Alder Plan,2024,10,Seeking macro,2024-06-30`,
    { set: { source: "list", country: "US" }, latestBy: "Year" },
  );
  expect(await operator.stored()).toMatchObject([
    { name: "Alder Trust", aum: 20, mandate: "Seeking credit", mandateCloses: null },
  ]);
});

test("a blank cell erases only when the file replaces, and then only in the columns read", async ({ operator }) => {
  await operator.load(`name,country,aum,summary,hedge_fund.text,hedge_fund.liquidity,real_estate.text,contactName
    Alder,FR,5,Kept,Macro,"Daily, weekly",Offices,First Contact
    Alder,FR,,,,,,Second Contact`);
  const file = "name,country,aum,hedge_fund.liquidity,private_debt.text,contactName\nAlder,FR,-,,,Second Contact";
  expect(await operator.load(file)).toMatchObject({ unchanged: 1 });

  expect(await operator.load(file, { replace: true })).toMatchObject({ updated: 1 });
  const [replaced] = await operator.stored();
  expect(replaced).toMatchObject({ aum: null, summary: "Kept", contacts: [{ name: "Second Contact" }] });
  expect(replaced!.assetClasses).toEqual({
    hedge_fund: expect.objectContaining({ text: "Macro", preferences: {} }),
    real_estate: expect.objectContaining({ text: "Offices" }),
  });

  await operator.load("name,country,assetClasses\nAlder,FR,Real Estate", { replace: true });
  const [narrowed] = await operator.stored();
  expect([Object.keys(narrowed!.assetClasses), narrowed!.contacts.length]).toEqual([["real_estate"], 1]);
});

const LONG_FILE = ["name,country", ...Array.from({ length: 250 }, (_, row) => `Firm ${row},FR`)].join("\n");

function dieWhileWriting({ stage }: Progress) {
  if (stage === "writing") throw new Error("The process died.");
}

test("the next import first finishes one that was cut short", async ({ operator }) => {
  await expect(operator.load(LONG_FILE, {}, dieWhileWriting)).rejects.toThrow("died");
  const firstBatchSize = operator.settings.DATABASE_URL ? 100 : 10;
  expect(await operator.stored()).toHaveLength(firstBatchSize);
  const report = await operator.load("name,country,aum\nFirm 249,FR,5");
  expect(report).toMatchObject({ created: 0, updated: 1 });
  expect(report.warnings).toContain("The unfinished import of list.csv was finished first.");
});

test("a server finishes an import that was cut short, and counts each investor once", async ({
  operator,
  startPortal,
}) => {
  await expect(operator.load(LONG_FILE, {}, dieWhileWriting)).rejects.toThrow("died");
  const portal = await startPortal();
  await portal.runJobs();
  expect(await operator.stored()).toHaveLength(250);
  expect(await operator.db.select().from(imports)).toMatchObject([
    { created: 250, unchanged: 0, finishedAt: expect.any(Date) },
  ]);
  expect(await operator.db.select().from(importBatches)).toEqual([]);
});

test("a server finishes an import that release 0.1.0 stored in batches of 100", async ({ operator, startPortal }) => {
  await expect(operator.load(LONG_FILE, {}, dieWhileWriting)).rejects.toThrow("died");
  const [batch] = await operator.db.delete(importBatches).returning();
  const changes = Array.from({ length: 100 }, (_, row) => ({ row, patch: { name: `Bank ${row}`, country: "DE" } }));
  const packedChanges = deflateSync(JSON.stringify(changes)).toString("base64");
  await operator.db.insert(importBatches).values({ importId: batch!.importId, position: 1, packedChanges });

  await (await startPortal()).runJobs();

  expect((await operator.stored()).filter(({ country }) => country === "DE")).toHaveLength(100);
});

test("a running server may share an import's batches, and the report still counts them all", async ({
  operator,
  portal,
}) => {
  await writeFile(operator.path, LONG_FILE);
  expect(await importFile(portal.platform, operator.path)).toMatchObject({ created: 250, unchanged: 0 });
});
