import fc from "fast-check";
import { expect } from "vitest";

import type { InvestorPatch } from "#shared/api/investor-record.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { ALDER } from "#test/support/alder.ts";
import { anyPatch } from "#test/support/investor-patches.ts";
import { test } from "#test/support/portal.ts";

const TWIN = {
  name: "Alder Teachers Fund, Inc.",
  aliases: ["ATF"],
  aum: 99,
  country: "US",
  city: "Dallas",
  mandate: "Seeking a consultant.",
  assetClasses: {
    hedge_fund: { ticket: 1 },
    real_estate: { text: "Owns offices.", preferences: { sector: ["office"] } },
  },
  contacts: [
    { name: "R. Okafor", email: "ravi@alder.example", tel: "555 0100" },
    { name: "DANA WHITLOCK", jobTitle: "CIO" },
    { name: "Mia Roth" },
  ],
} satisfies InvestorPatch;

test("a merge keeps the kept investor's fields, fills its gaps, and unites names, classes and people", async ({
  portal,
}) => {
  const [kept, duplicate] = await portal.investors([
    { ...ALDER, lastUpdated: "2020-01-01" },
    { ...TWIN, lastUpdated: "2021-01-01" },
  ]);
  const { duplicates, editor } = await portal.staff();
  expect((await duplicates.compare({ keptId: kept!.id, duplicateId: duplicate!.id })).contactCount).toBe(3);
  await duplicates.merge({ kept: kept!, duplicate: duplicate! });

  const [dana, ravi] = kept!.contacts;
  expect(await editor.get({ id: kept!.id })).toEqual({
    ...kept,
    version: kept!.version + 1,
    lastUpdated: duplicate!.lastUpdated,
    aliases: ["ATR", "ATF", TWIN.name],
    assetClasses: { ...kept!.assetClasses, real_estate: duplicate!.assetClasses.real_estate },
    contacts: [dana, { ...ravi, tel: "555 0100" }, duplicate!.contacts[2]],
  });
  expect((await editor.history({ id: kept!.id })).entries[0]).toMatchObject({
    action: "merged",
    mergedName: TWIN.name,
  });
  expect((await editor.list({ isArchived: true })).total).toBe(0);
});

test("each chosen field comes from the duplicate, a place and a mandate as a whole", async ({ portal }) => {
  const [kept, duplicate] = await portal.investors([ALDER, TWIN]);
  const { duplicates, editor } = await portal.staff();
  const take = [
    "name",
    "place",
    "mandate",
    "summary",
    "assetClasses.hedge_fund.ticket",
    "assetClasses.hedge_fund.preferences.geography",
  ];
  await duplicates.merge({ kept: kept!, duplicate: duplicate!, take });

  const merged = await editor.get({ id: kept!.id });
  expect(merged).toMatchObject({
    name: TWIN.name,
    aliases: ["ATR", "ATF", ALDER.name],
    aum: ALDER.aum,
    city: "Dallas",
    locationPrecision: "city",
    mandate: TWIN.mandate,
    mandateCloses: null,
    summary: null,
    assetClasses: { hedge_fund: { ticket: 1, allocation: 12_000 }, real_estate: { text: null } },
  });
  expect(merged.assetClasses.hedge_fund!.preferences).not.toHaveProperty("geography");
});

test("a merge is refused for a record that changed, for one investor twice, and for a field that does not differ", async ({
  portal,
}) => {
  const [kept, stale] = await portal.investors([ALDER, TWIN]);
  const duplicate = await portal.investor({ id: stale!.id, aum: 1 });
  const { duplicates, editor } = await portal.staff();

  await expect(duplicates.merge({ kept: kept!, duplicate: stale! })).rejects.toMatchObject({ status: 409 });
  await expect(duplicates.merge({ kept: kept!, duplicate: kept! })).rejects.toMatchObject({ status: 409 });
  await expect(duplicates.merge({ kept: kept!, duplicate, take: ["id"] })).rejects.toMatchObject({ status: 400 });

  const bothWays = await Promise.allSettled([
    duplicates.merge({ kept: kept!, duplicate }),
    duplicates.merge({ kept: duplicate, duplicate: kept! }),
  ]);
  expect(bothWays.map(({ status }) => status).sort()).toEqual(["fulfilled", "rejected"]);
  expect((await editor.list({})).total).toBe(1);
});

test("old links open the investor that was kept, through several merges, but only for those who may see it", async ({
  portal,
}) => {
  const [first, second, last] = await portal.investors([
    { name: "First" },
    { name: "Second" },
    { name: "Last", type: "endowment" },
  ]);
  const { duplicates, editor } = await portal.staff();
  await duplicates.merge({ kept: second!, duplicate: first! });
  await duplicates.merge({ kept: last!, duplicate: await editor.get({ id: second!.id }) });

  const { profiles, search, user } = await portal.clientUser();
  for (const uuid of [first!.id, second!.id, "First"]) expect((await profiles.get({ uuid })).id).toBe(last!.id);
  expect((await search.investors({ searchString: "first" })).investors).toMatchObject([{ id: last!.id }]);
  await expect(editor.setArchived({ id: first!.id, version: 2, isArchived: false })).rejects.toThrow(
    "merged into Last",
  );

  const elsewhere = await portal.clientUser({
    entitlements: { ...user.client.entitlements, assetClass: ["hedge_fund"] },
  });
  await expect(elsewhere.profiles.get({ uuid: first!.id })).rejects.toMatchObject({ status: 404 });
});

test.for([
  ["by name and place", {}, {}],
  ["by their own ids", { source: "a", externalId: "1" }, { source: "b", externalId: "1" }],
] as const)(
  "sources that know the two %s neither bring the duplicate back nor undo the merge",
  async ([, one, other], { portal }) => {
    const files = [
      { ...ALDER, ...one },
      { ...TWIN, ...other },
    ];
    const [kept, duplicate] = await portal.investors(files);
    const { duplicates, editor } = await portal.staff();
    await duplicates.merge({ kept: kept!, duplicate: duplicate!, take: ["name"] });

    for (const file of files) {
      const again = await portal.investor(file);
      expect(again).toMatchObject({ id: kept!.id, name: TWIN.name, city: "Austin", aum: file.aum });
      expect(again.aliases).toContain(ALDER.name);
      expect(again.contacts).toHaveLength(3);
    }
    expect((await editor.list({})).total).toBe(1);
    expect((await editor.sourceIds({ id: kept!.id })).sourceIds).toEqual([one, other].filter((ids) => "source" in ids));
  },
);

const QUERIES = [
  {},
  ...["investor", "7", "zoe", "macro", "omaha", "vienna", "null", "a@x.example"].map((searchString) => ({
    searchString,
  })),
];

const everyAnswer = ({ search }: SignedIn) =>
  Promise.all(QUERIES.flatMap((query) => [search.investors(query), search.nodes(query)]));

test("after random edits, merges and archives the index answers as one built afresh", async ({
  portal,
  startPortal,
}) => {
  const staff = await portal.staff();
  const { editor, duplicates, search } = staff;
  const anyId = fc.constantFrom(...(await portal.investors(fc.sample(anyPatch, 30))).map(({ id }) => id));
  const anyStep = fc.tuple(
    fc.constantFrom("edit", "edit", "edit", "archive", "merge"),
    anyId,
    anyId,
    anyPatch,
    fc.nat(),
  );

  for (const [step, id, otherId, patch, bits] of fc.sample(anyStep, 70)) {
    const [kept, duplicate] = [await editor.get({ id }), await editor.get({ id: otherId })];
    if (step === "edit") await portal.investor({ ...patch, id: kept.id });
    else if (step === "archive") await editor.setArchived({ ...kept, isArchived: !kept.isArchived });
    else if (kept.id !== duplicate.id) {
      const { choices } = await duplicates.compare({ keptId: id, duplicateId: otherId });
      await duplicates.merge({
        kept,
        duplicate,
        take: choices.filter((_, bit) => (bits >> bit) & 1).map(({ path }) => path),
      });
    }
    expect((await search.investors({ limit: 0 })).total).toBe((await editor.list({ limit: 0 })).total);
  }

  const afresh = await (await startPortal()).signIn(staff.user);
  expect(await everyAnswer(staff)).toEqual(await everyAnswer(afresh));
});
