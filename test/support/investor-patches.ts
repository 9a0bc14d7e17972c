import fc from "fast-check";

import type { InvestorPatch } from "#shared/api/investor-record.ts";

// Values come from small pools, so that patches often meet the same investor, contact or text.

const orNull = <Value>(...values: Value[]) => fc.constantFrom<(Value | null)[]>(null, ...values);
const someOf = <Fields>(fields: { [Key in keyof Fields]: fc.Arbitrary<Fields[Key]> }) =>
  fc.record(fields, { requiredKeys: [], noNullPrototype: true });

const mandate = { mandate: orNull("Macro", "Credit", ""), mandateCloses: orNull("2026-03-31", "2031-01-01") };
const lastUpdated = orNull("2025-02-03", "2025-02-03T10:00:00+02:00");

const classPatch = fc.option(
  someOf({
    ...mandate,
    ticket: orNull(5, 0.1),
    preferences: someOf({ geography: orNull<string[]>([], ["asia", "europe"], ["europe", "asia"]) }),
  }),
);

const contactPatch = fc.record(
  {
    name: fc.constantFrom("Zoë Lee", "ZOE LEE", "Bo Ek"),
    email: fc.constantFrom("a@x.example", "A@X.example", "b@x.example"),
    jobTitle: orNull("CIO", "Analyst"),
    deliverability: orNull(5, 6),
    lastUpdated,
  },
  { requiredKeys: ["name"], noNullPrototype: true },
);

/** A valid patch that does not say which investor it is for. */
export const anyPatch: fc.Arbitrary<InvestorPatch> = fc
  .tuple(
    someOf({
      ...mandate,
      lastUpdated,
      aum: fc.option(fc.double({ min: -0, max: 1e9, noNaN: true })),
      aliases: orNull(["A", 'B, "{C}"'], ["NULL"]),
      summary: fc.option(fc.string({ unit: "grapheme" })),
      assetClasses: someOf({ hedge_fund: classPatch, real_estate: classPatch }),
      hasAllClasses: fc.boolean(),
      contacts: fc.array(contactPatch, { maxLength: 4 }),
      hasAllContacts: fc.boolean(),
      isArchived: fc.boolean(),
    }),
    fc.constantFrom<InvestorPatch[]>(
      {},
      { country: "US", city: "Omaha, NE" },
      { country: "US", city: "Springfield" },
      { country: "US", state: "Texas" },
      { country: "CA", city: "Windsor, NS" },
      { country: "AT", city: "Wien", latitude: 48.2, longitude: 16.4 },
      { city: null, latitude: null, longitude: null },
    ),
  )
  .map(([fields, place]) => ({ ...fields, ...place }));
