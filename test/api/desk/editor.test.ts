import fc from "fast-check";
import { expect } from "vitest";

import { writeInvestors } from "#server/features/investors/public.ts";
import type { SeenInvestor } from "#shared/api/editor.ts";
import { differencesBetween } from "#shared/rules/differences.ts";
import { ALDER } from "#test/support/alder.ts";
import { anyPatch } from "#test/support/investor-patches.ts";
import { test } from "#test/support/portal.ts";
import { draftOf, editOf } from "#web/features/editor/form/draft.ts";

test("an edit changes what it names, and the history tells who changed what, in words", async ({ portal }) => {
  await writeInvestors(portal.db, [ALDER], { fileName: "plans.csv" });
  const { editor, search } = await portal.staff({ name: "Arjun Menon" });
  const { id } = (await editor.list({})).investors[0]!;
  const { version, contacts } = await editor.get({ id });

  const saved = await editor.save({
    id,
    version,
    aum: 120_000.5,
    city: "Dallas",
    assetClasses: { hedge_fund: { mandateCloses: null, preferences: { geography: ["europe", "asia"] } } },
    contacts: [{ id: contacts[0]!.id, jobTitle: "Chair" }, { name: "Mia Roth" }],
  });

  expect(saved).toMatchObject({ summary: ALDER.summary, locationPrecision: "city" });
  expect((await search.investors({ searchString: "mia roth" })).total).toBe(1);
  const { entries, total } = await editor.history({ id });
  expect(total).toBe(2);
  expect(entries).toMatchObject([
    { action: "changed", userName: "Arjun Menon", fileName: null },
    { action: "created", userName: null, fileName: "plans.csv" },
  ]);
  expect(entries[0]!.differences.map(({ label, before, after }) => [label, before, after])).toEqual(
    expect.arrayContaining([
      ["AUM", "$120,000m", "$120,000.5m"],
      ["Place", "Austin, Texas, United States (30.27, -97.74)", "Dallas, Texas, United States"],
      ["Hedge Fund · Geographic Interest", "Europe", "Europe, Asia"],
      [
        "Hedge Fund · Mandate",
        "Seeking two global macro managers. (closes 31 March 2099)",
        "Seeking two global macro managers.",
      ],
      ["Asset class", "Private Equity", null],
      ["Dana Whitlock · Job title", "Chief Investment Officer", "Chair"],
      ["Contact", "Ravi Okafor, Analyst, ravi@alder.example", null],
      ["Contact", null, "Mia Roth"],
    ]),
  );
});

test("each entry of a history holds the differences that its change made, on any page", async ({ portal }) => {
  const { editor } = await portal.staff();
  let investor = await portal.investor();
  const made = [];
  for (const patch of fc.sample(anyPatch, 40)) {
    const changed = await portal.investor({ ...patch, id: investor.id });
    if (changed.version !== investor.version) made.unshift(differencesBetween(investor, changed));
    investor = changed;
  }
  const { entries } = await editor.history({ id: investor.id, offset: 5 });
  expect(entries.map(({ differences }) => differences)).toEqual([...made.slice(5), []]);
  expect((await editor.history({ id: investor.id, offset: 1, limit: 2 })).entries).toMatchObject([
    { differences: made[1] },
    { differences: made[2] },
  ]);
});

test("a form that is saved as it was opened changes nothing", async ({ portal }) => {
  const { editor } = await portal.staff();
  for (const stored of await portal.investors([ALDER, ...fc.sample(anyPatch, 25)])) {
    const draft = draftOf(stored);
    expect(await editor.save({ ...editOf(draft, draft), id: stored.id, version: stored.version })).toEqual(stored);
  }
});

test("of several who save one version at once, one wins and the others get a conflict", async ({ portal }) => {
  const { id, version } = await portal.investor();
  const { editor } = await portal.staff();
  const saves = await Promise.allSettled([1, 2, 3, 4].map((aum) => editor.save({ id, version, aum })));

  expect(saves.flatMap((save) => (save.status === "rejected" ? save.reason.status : []))).toEqual([409, 409, 409]);
  expect((await editor.get({ id })).aum).toBe(saves.findIndex(({ status }) => status === "fulfilled") + 1);
  await expect(editor.confirm({ id, version })).rejects.toMatchObject({ status: 409 });
  await expect(editor.setArchived({ id, version, isArchived: true })).rejects.toMatchObject({ status: 409 });
});

test("a refused edit names its fields and changes nothing", async ({ portal }) => {
  const [stored, other] = await portal.investors([ALDER, { contacts: [{ name: "Bo Ek" }] }]);
  const { id, version } = stored!;
  const { editor } = await portal.staff();
  const refusedAt = (edit: object) =>
    editor
      .save({ id, version, summary: "Changed", ...edit })
      .catch((error: unknown) => Object.keys(Object(error).data.fields));

  expect(await refusedAt({ name: " ", aum: -1, web: "mailto:x" })).toEqual(["name", "aum", "web"]);
  expect(await refusedAt({ latitude: 1 })).toEqual(["longitude"]);
  expect(await refusedAt({ state: "Narnia" })).toEqual(["state"]);
  expect(await refusedAt({ contacts: [{ name: "A", email: "a" }] })).toEqual(["contacts.0.email"]);
  expect(await refusedAt({ contacts: [{ id: other!.contacts[0]!.id }] })).toEqual(["contacts.0.id"]);
  expect(await refusedAt({ contacts: [{ name: "Bo" }, { name: "BO" }] })).toEqual(["contacts.1.email"]);
  const { id: danaId, email } = stored!.contacts[0]!;
  expect(await refusedAt({ contacts: [{ id: danaId }, { name: "Bo", email }] })).toEqual(["contacts.1.email"]);
  expect(await editor.get({ id })).toEqual(stored);
});

test("creating an investor that is already there is refused, and leaves that one alone", async ({ portal }) => {
  const { editor } = await portal.staff();
  const created = await editor.create({ name: "Société Exemple", country: "FR", city: "Paris", aum: 5 });

  await expect(editor.create({ name: "SOCIETE EXEMPLE", country: "FR", city: "Paris", aum: 9 })).rejects.toMatchObject({
    status: 409,
  });
  await expect(editor.create({ name: "Nowhere" })).rejects.toThrow("A new investor needs a country.");
  expect(await editor.get({ id: created.id })).toEqual(created);
});

test("an edit cannot give two investors one name and place, unless a source's id tells them apart", async ({
  portal,
}) => {
  const [, plain, sourced] = await portal.investors([{ name: "Alder" }, {}, { source: "a", externalId: "1" }]);
  const { editor } = await portal.staff();
  const rename = ({ id, version }: SeenInvestor) => editor.save({ id, version, name: "ALDER" });

  await expect(rename(plain!)).rejects.toThrow("Another investor has this name and place.");
  expect(await editor.get({ id: plain!.id })).toEqual(plain);
  expect((await rename(sourced!)).name).toBe("ALDER");
});

test("a check moves only the date, and an archived investor is seen by the desk alone until restored", async ({
  portal,
}) => {
  const stored = await portal.investor({ ...ALDER, lastUpdated: "2020-01-01" });
  const [{ editor }, { profiles }] = [await portal.staff(), await portal.clientUser()];
  const { id } = stored;
  const counts = () => Promise.all([false, true].map(async (isArchived) => (await editor.list({ isArchived })).total));

  const checked = await editor.confirm({ id, version: stored.version });
  expect(checked.lastUpdated > "2025").toBe(true);
  expect({ ...checked, lastUpdated: stored.lastUpdated, version: stored.version }).toEqual(stored);

  const { version } = await editor.setArchived({ id, version: checked.version, isArchived: true });
  await expect(profiles.get({ uuid: id })).rejects.toMatchObject({ status: 404 });
  expect(await counts()).toEqual([0, 1]);

  await editor.setArchived({ id, version, isArchived: false });
  expect((await profiles.get({ uuid: id })).firmName).toBe(ALDER.name);
  expect((await editor.history({ id })).entries.map(({ action }) => action)).toEqual([
    "restored",
    "archived",
    "checked",
    "created",
  ]);
});

test("the list finds by words of a name or by an alias, and sorts and pages", async ({ portal }) => {
  await portal.investors([
    { name: "Émile Trust", aum: 1 },
    { name: "Zed 100% Trust", aum: 3, aliases: ["ZHT"] },
    { name: "acorn" },
  ]);
  const { editor } = await portal.staff();
  const names = async (query: Parameters<typeof editor.list>[0]) =>
    (await editor.list(query)).investors.map(({ name }) => name);

  expect(await names({})).toEqual(["acorn", "Émile Trust", "Zed 100% Trust"]);
  expect(await names({ search: "trust emile" })).toEqual(["Émile Trust"]);
  expect(await names({ search: "zht" })).toEqual(["Zed 100% Trust"]);
  expect(await names({ search: "%" })).toEqual(["Zed 100% Trust"]);
  expect(await names({ sort: "aum", order: "desc", offset: 1 })).toEqual(["Émile Trust", "acorn"]);
});

test.for([
  ["asc", ["Small", "Large", "Unknown"]],
  ["desc", ["Large", "Small", "Unknown"]],
] as const)("the list puts an unknown AUM last in %s order", async ([order, expected], { portal }) => {
  await portal.investors([{ name: "Unknown" }, { name: "Small", aum: 0 }, { name: "Large", aum: 3 }]);
  const { editor } = await portal.staff();
  const { investors } = await editor.list({ sort: "aum", order });
  expect(investors.map(({ name }) => name)).toEqual(expected);
});
