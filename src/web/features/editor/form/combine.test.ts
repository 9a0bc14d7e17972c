import fc from "fast-check";
import { expect, test } from "vitest";

import type { Investor } from "#shared/api/investor-record.ts";

import { combine } from "./combine.ts";
import { blankClass, blankContact, type Draft, draftOf } from "./draft.ts";

const record = (fields: Partial<Investor> = {}): Investor => ({
  ...draftOf(undefined),
  id: "1",
  name: "Alder",
  country: "US",
  latitude: 1,
  longitude: 2,
  locationPrecision: "city",
  lastUpdated: "2026-01-01T00:00:00.000Z",
  contacts: [],
  ...fields,
});

const person = (id: string, jobTitle: string | null = null) => ({
  ...blankContact(id),
  name: id,
  jobTitle,
  lastUpdated: null,
});

const text = fc.constantFrom(null, "One", "Two");

const anyRecord = fc
  .record(
    {
      aum: fc.constantFrom(null, 1.2, 1.4),
      city: text,
      locationPrecision: fc.constantFrom("city", "exact"),
      mandate: text,
      mandateCloses: fc.constantFrom(null, "2030-01-01"),
      assetClasses: fc.option(fc.tuple(text, fc.subarray(["europe", "asia"]))).map((chosen) => {
        const blank = blankClass("hedge_fund");
        return chosen
          ? {
              hedge_fund: { ...blank, mandate: chosen[0], preferences: { ...blank.preferences, geography: chosen[1] } },
            }
          : {};
      }),
      contacts: fc
        .tuple(fc.subarray(["ann", "bo"]), text)
        .map(([ids, jobTitle]) => ids.map((id) => person(id, jobTitle))),
    },
    { noNullPrototype: true },
  )
  .map(record);

const inOneOrder = (draft: Draft) => ({ ...draft, contacts: new Set(draft.contacts) });

test("an untouched draft becomes what was saved, and a save that changed no field leaves a draft alone", () => {
  fc.assert(
    fc.property(anyRecord, anyRecord, (opened, other) => {
      const untouched = combine(opened, draftOf(opened), other);
      expect(untouched.clashes).toEqual([]);
      expect(inOneOrder(untouched.settle([]))).toEqual(inOneOrder(draftOf(other)));
      expect(combine(opened, draftOf(other), opened).settle([])).toEqual(draftOf(other));
    }),
  );
});

test("yielding every clash gives what the other person would get by keeping every one", () => {
  fc.assert(
    fc.property(anyRecord, anyRecord, anyRecord, (opened, mine, theirs) => {
      const { clashes, unitOf, settle } = combine(opened, draftOf(mine), theirs);
      expect(inOneOrder(settle(clashes.map(({ path }) => unitOf(path))))).toEqual(
        inOneOrder(combine(opened, draftOf(theirs), mine).settle([])),
      );
    }),
  );
});

test("a contact that one edited and the other removed is a clash, and stays unless it is yielded", () => {
  const mine = draftOf(record({ contacts: [person("ann", "Chair")] }));
  const { clashes, settle } = combine(record({ contacts: [person("ann")] }), mine, record({ aum: 5 }));

  expect(clashes).toMatchObject([{ before: "ann, Chair", after: null }]);
  expect(settle([])).toEqual({ ...mine, aum: 5 });
  expect(settle(["contacts.ann"]).contacts).toEqual([]);
});
