import { expect, test } from "vitest";

import type { StoredInvestor } from "#server/features/investors/public.ts";

import { takeBack } from "./take-back.ts";

const record = (fields: object) => ({ contacts: [], ...fields }) as unknown as StoredInvestor;
const ann = (id: string, email: string | null, others = {}) => ({ id, name: "Ann Lee", email, ...others });

test.for([
  [
    "a place that was moved again stays whole",
    { state: "TX", city: "Austin" },
    { state: "IL", city: "Chicago" },
    { state: "IL", city: "Peoria" },
    { state: "IL", city: "Peoria" },
  ],
  [
    "a new closing date keeps its mandate",
    { mandate: "Macro", mandateCloses: null },
    { mandate: "Credit", mandateCloses: null },
    { mandate: "Credit", mandateCloses: "2031-01-01" },
    { mandate: "Credit", mandateCloses: "2031-01-01" },
  ],
  [
    "an edit within a class keeps only its own field",
    { assetClasses: { hedge_fund: { text: "Old", ticket: 1 } } },
    { assetClasses: { hedge_fund: { text: "New", ticket: 2 }, real_estate: {} } },
    { assetClasses: { hedge_fund: { text: "New", ticket: 3 }, real_estate: {} } },
    { assetClasses: { hedge_fund: { text: "Old", ticket: 3 } } },
  ],
  [
    "an address that staff have verified stays",
    { contacts: [ann("1", "old@x.example", { emailVerifiedAt: null })] },
    { contacts: [ann("1", "new@x.example", { emailVerifiedAt: null })] },
    { contacts: [ann("1", "new@x.example", { emailVerifiedAt: "2031" })] },
    { contacts: [ann("1", "new@x.example", { emailVerifiedAt: "2031" })] },
  ],
  [
    "a removed contact who was entered again is not doubled",
    { contacts: [ann("1", null), ann("2", "other@x.example")] },
    { contacts: [] },
    { contacts: [ann("3", null)] },
    { contacts: [ann("2", "other@x.example"), ann("3", null)] },
  ],
] as const)("%s", ([, former, imported, present, expected]) => {
  const stages = { former: record(former), imported: record(imported), present: record(present) };
  expect(takeBack(stages, new Set())).toEqual(record(expected));
});
