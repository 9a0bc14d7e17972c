import { eq } from "drizzle-orm";
import fc from "fast-check";
import { expect } from "vitest";

import {
  type PatchResult,
  planInvestors,
  readChangedInvestors,
  readDataVersion,
  readInvestors,
  readVisibleInvestor,
  type StoredInvestor,
  writeInvestors,
} from "#server/features/investors/public.ts";
import { contacts, investorChanges, revisions } from "#server/features/investors/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { anyPatch } from "#test/support/investor-patches.ts";
import { test } from "#test/support/portal.ts";

const ACME = { name: "Acme", country: "US" };

const outcomes = (results: PatchResult[]) => results.map(({ outcome }) => outcome);

async function changedAfter(db: Database, version: number) {
  const changed: StoredInvestor[] = [];
  for await (const page of readChangedInvestors(db, version)) changed.push(...page);
  return changed;
}

test("after any batches, a reader that follows the versions holds just what the writer reported", async ({
  portal: { db },
}) => {
  const [reported, followed] = [new Map(), new Map()];
  const batches = fc.array(fc.tuple(anyPatch, fc.constantFrom("1", "2", "3")), { maxLength: 5 });
  await fc.assert(
    fc.asyncProperty(batches, async (batch) => {
      const patches = batch.map(([patch, externalId]) => ({ ...ACME, ...patch, source: "s", externalId }));
      const version = await readDataVersion(db);
      const planned = await planInvestors(db, patches);
      const results = await writeInvestors(db, patches);
      expect(outcomes(results)).toEqual(outcomes(planned));
      expect(outcomes(results)).not.toContain("invalid");
      for (const result of results) if ("after" in result) reported.set(result.after.id, result.after);
      for (const investor of await changedAfter(db, version)) followed.set(investor.id, investor);
      expect(followed).toEqual(reported);
    }),
    { numRuns: 40, endOnFailure: true },
  );
});

test("an investor is known by its name and place, however they are spelled", async ({ portal }) => {
  const { id } = await portal.investor({ name: "Société Générale", country: "AT", city: "Wien" });
  const results = await writeInvestors(portal.db, [
    { name: "SOCIETE-GENERALE", country: "AT", city: "1010 Vienna" },
    { name: "Société Générale", country: "AT", city: "Graz" },
    { name: "Société Générale", country: "AT", city: "GRAZ" },
  ]);
  expect(results).toMatchObject([
    { outcome: "updated", after: { id } },
    { outcome: "created" },
    { outcome: "unchanged" },
  ]);
});

test("sources' ids tell namesakes apart, and a patch without one picks neither", async ({ portal }) => {
  const [first] = await portal.investors(["ncua", "ecb"].map((source) => ({ ...ACME, source, externalId: "1" })));
  expect(await writeInvestors(portal.db, [{ source: "NCUA", externalId: "1", aum: 5 }, ACME])).toMatchObject([
    { outcome: "updated", after: { id: first!.id } },
    { outcome: "invalid", field: "name" },
  ]);
});

test("a file with an investor's former name updates it, and neither doubles it nor renames it back", async ({
  portal,
}) => {
  const { id } = await portal.investor(ACME);
  await portal.investor({ id, name: "Acme Capital", city: "Omaha" });
  expect(await portal.investor({ ...ACME, aum: 7 })).toMatchObject({ id, name: "Acme Capital", city: "Omaha", aum: 7 });
});

test("the history holds who changed what, and writing the same again leaves no trace", async ({ portal }) => {
  const { db } = portal;
  const author = { userId: (await portal.user()).id, fileName: "banks.csv" };
  const { id } = await portal.investor({ aum: 1, tel: "1", lastUpdated: "2026-01-01" });
  const patch = { id, aum: 2, tel: "1", lastUpdated: "2026-01-01" };
  await writeInvestors(db, [patch], author);
  await writeInvestors(db, [patch], author);

  expect(await readDataVersion(db)).toBe(2);
  expect(await db.select().from(investorChanges)).toEqual([
    { investorId: id, version: 2, before: { aum: 1 }, after: { aum: 2 } },
  ]);
  expect(await db.select().from(revisions).where(eq(revisions.version, 2))).toMatchObject([author]);
});

test("what is known of a contact's address lasts until the address changes", async ({ portal }) => {
  const ann = { name: "Ann", email: "ann@a.example" };
  const {
    id,
    contacts: [contact],
  } = await portal.investor({ contacts: [{ ...ann, deliverability: 6 }] });
  const ticks = { emailVerifiedAt: new Date(), isActioned: true };
  await portal.db.update(contacts).set(ticks);
  const stored = () => portal.db.select().from(contacts).where(eq(contacts.id, contact!.id));

  await portal.investor({ id, contacts: [{ name: "Bo" }, { ...ann, jobTitle: "CIO" }], hasAllContacts: true });
  expect(await stored()).toMatchObject([{ ...ticks, jobTitle: "CIO", deliverability: 6 }]);
  await portal.investor({ id, contacts: [{ id: contact!.id, email: "ann@b.example" }] });
  expect(await stored()).toMatchObject([{ emailVerifiedAt: null, isActioned: false, deliverability: null }]);
});

test("an invalid patch names its field and writes nothing", async ({ portal: { db } }) => {
  const invalid: Record<string, InvestorPatch> = {
    name: { name: "x".repeat(256) },
    country: { country: undefined },
    state: { state: "Ontario" },
    source: { externalId: "1" },
    id: { id: crypto.randomUUID() },
    type: { type: "pirate" },
    aum: { aum: -1 },
    web: { web: "javascript:alert(1)" },
    longitude: { latitude: 1 },
    summary: { summary: "a\0b" },
    background: { background: "half a pair: \ud83d" },
    mandateCloses: { mandateCloses: "0000-01-01" },
    "assetClasses.hedge_fund.preferences.liquidity.0": {
      assetClasses: { hedge_fund: { preferences: { liquidity: ["never"] } } },
    },
    "contacts.0.email": { contacts: [{ name: "Ann", email: "ann" }] },
    "contacts.1.name": { contacts: [{ name: "Ann" }, { email: "bo@a.example" }] },
  };
  const results = await writeInvestors(
    db,
    Object.values(invalid).map((patch) => ({ ...ACME, ...patch })),
  );
  expect(results).toMatchObject(Object.keys(invalid).map((field) => ({ outcome: "invalid", field })));
  expect(await changedAfter(db, 0)).toEqual([]);
});

test("the longest name and place fit the index, at three bytes a letter too", async ({ portal }) => {
  const text = (start: number) =>
    String.fromCodePoint(...Array.from({ length: 255 }, (_, index) => start + index * 37));
  const investor = await portal.investor({
    name: text(0x4e00),
    country: "CN",
    state: text(0x4e01),
    city: text(0xac00),
  });
  const renamed = await portal.investor({ id: investor.id, name: "Short" });
  expect(await readInvestors(portal.db, [investor.id])).toEqual([renamed]);
});

test("a version that spans several pages is read whole", async ({ portal }) => {
  const written = await portal.investors(Array.from({ length: 501 }, () => ({})));
  const sortedIds = (investors: StoredInvestor[]) => investors.map(({ id }) => id).sort();
  expect(sortedIds(await changedAfter(portal.db, 0))).toEqual(sortedIds(written));
});

test("parallel writers create no duplicate and lose no change or version", async ({ portal }) => {
  const names = Array.from({ length: 12 }, (_, index) => `Contact ${index}`);
  const written = await Promise.all(names.map((name) => portal.investor({ ...ACME, contacts: [{ name }] })));
  const stored = await changedAfter(portal.db, 0);
  expect(stored.map((investor) => [investor.version, investor.contacts.length])).toEqual([[12, 12]]);
  expect(new Set(written.map(({ version }) => version)).size).toBe(12);
});

test("an investor is found by id or name, but only among those that the user may see", async ({ portal }) => {
  const user = await portal.user({ entitlements: { institutional: ["bank"], northAmericanCountries: ["US"] } });
  const [seen, foreign, archived] = await portal.investors([ACME, { ...ACME, country: "FR" }, { isArchived: true }]);
  const find = (idOrName: string) => readVisibleInvestor(portal.db, user, idOrName);

  expect([await find(seen!.id), await find("ACME")]).toEqual([seen, seen]);
  for (const hidden of [foreign!.id, archived!.id, "Nobody"])
    await expect(find(hidden)).rejects.toMatchObject({ status: 404 });
  await portal.investor({ ...ACME, city: "Omaha" });
  await expect(find("Acme")).rejects.toMatchObject({ status: 409 });
});
