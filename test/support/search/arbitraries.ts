import fc from "fast-check";

import type { ClassProfile, Investor } from "#shared/api/investor-record.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import type { Entitlements } from "#shared/reference/entitlements.ts";

// A small world, so that random investors, entitlements and queries often meet.

const oneOf = fc.constantFrom;
const someOf = <Item>(...items: Item[]) => fc.subarray(items);
const seldom = <Value>(arbitrary: fc.Arbitrary<Value>) =>
  fc.oneof({ weight: 5, arbitrary: fc.constant(undefined) }, { weight: 1, arbitrary });

const WORDS = ["macro", "Macrobond", "Société", "sociable", "teachers'", "Øst", "Фонд", "年金基金", "quokka", "2027"];
const CLASSES = ["hedge_fund", "private_equity", "real_estate"];

/** Noon on the last day of some mandates, and the days around it. */
export const moments = oneOf(...["03-30", "03-31", "04-01"].map((day) => new Date(`2027-${day}T12:00Z`)));

const words = fc.array(oneOf(...WORDS), { minLength: 1, maxLength: 2 }).map((chosen) => chosen.join(" "));
const text = seldom(words).map((value) => value ?? null);

const mandate = fc.oneof(
  { weight: 3, arbitrary: fc.constant({ mandate: null, mandateCloses: null }) },
  { weight: 1, arbitrary: fc.record({ mandate: words, mandateCloses: oneOf(null, "2027-03-30", "2027-03-31") }) },
);

const withMandate = <Fields>(fields: fc.Arbitrary<Fields>) =>
  fc.tuple(fields, mandate).map(([own, mandated]) => ({ ...own, ...mandated }));

const classProfile = (...strategies: string[]): fc.Arbitrary<ClassProfile> =>
  withMandate(
    fc.record({
      text,
      allocation: oneOf(null, 0, 100, 101),
      ticket: fc.constant(null),
      preferences: fc
        .record({ strategy: someOf(...strategies), geography: someOf("europe", "asia") })
        .map((lists) => Object.fromEntries(Object.entries(lists).filter(([, options]) => options.length > 0))),
    }),
  );

const place = oneOf(
  { country: "US", state: "TX", city: "Austin" },
  { country: "US", state: "TX", city: "Portland" },
  { country: "US", state: "OR", city: "Portland" },
  { country: "US", state: "TX", city: null },
  { country: "US", state: null, city: null },
  { country: "CH", state: null, city: "Zürich" },
  { country: "CH", state: "Zürich", city: "ZURICH" },
  { country: "CH", state: null, city: null },
  { country: "AU", state: "Victoria", city: "Portland" },
  { country: "JP", state: null, city: "Tokyo" },
);

const contact = fc.record({
  id: fc.uuid(),
  name: oneOf("Ada Lind", "Bo Quokka"),
  jobTitle: text,
  biography: text,
  email: oneOf(null, "ada@firm.example", "bo@firm.example"),
  tel: oneOf(null, "+1 (512) 555-0100"),
  linkedin: fc.constant(null),
  deliverability: fc.constant(null),
  lastUpdated: fc.constant(null),
});

const fields = fc.record({
  id: fc.noBias(fc.noShrink(fc.uuid({ version: 4 }))),
  name: words,
  aliases: fc.array(words, { maxLength: 1 }),
  type: oneOf(null, "bank", "endowment", "family_office_single"),
  aum: oneOf(null, 0, 499.5, 500, 1_000, 4_999, 5_000),
  summary: text,
  background: text,
  portfolio: text,
  contacts: fc.array(contact, { maxLength: 1 }),
  assetClasses: fc.record(
    {
      hedge_fund: classProfile("global_macro", "activist"),
      private_equity: classProfile("buyout", "secondaries"),
      real_estate: classProfile("core", "secondaries"),
    },
    { requiredKeys: [], noNullPrototype: true },
  ),
});

const UNSEARCHED = {
  address: null,
  tel: null,
  web: null,
  latitude: 1,
  longitude: 2,
  locationPrecision: "exact",
} as const;

export const investors: fc.Arbitrary<Investor> = fc
  .tuple(withMandate(fields), place)
  .map(([own, where]) => ({ ...UNSEARCHED, lastUpdated: "2027-01-01T00:00:00.000Z", ...own, ...where }));

const entitlements: fc.Arbitrary<Entitlements> = fc.record(
  {
    assetClass: someOf(...CLASSES),
    institutional: oneOf([], ["bank"], ["bank", "endowment"], ["bank", "endowment", "foundation"]),
    familyOffice: someOf("family_office_single"),
    northAmericanCountries: oneOf([], ["US"], ["US", "CA"]),
    europeanCountries: someOf("CH"),
    asianCountries: someOf("AU", "JP"),
  },
  { noNullPrototype: true },
);

export const clients = fc.record({ isProvider: oneOf(false, false, true), entitlements });

const IN_ANY_CLASS = ["strategy", "geography/europe", "geography/asia", "allocation_size/0m_to_100m"];

const family = (parent: string, children: string[]) => [parent, ...children.map((child) => `${parent}/${child}`)];

export const FILTERS = [
  ...family("investor_type", ["bank", "endowment", "family_office_single"]),
  ...family("aum", ["under_500m", "500m_1b", "1b_5b"]),
  ...CLASSES.flatMap((assetClass) => family(`asset_class/${assetClass}`, IN_ANY_CLASS)),
  "asset_class/hedge_fund/strategy/global_macro",
  "asset_class/private_equity/strategy/secondaries",
];

const keyword = oneOf(
  ..."m MACRO macrob acro societe soci teach ost фон 基金 quok 202 ? tex switz bank europe buyout lind".split(" "),
  "ADA@firm.example",
  "ada@firm",
  "1 512 555 0100",
  "512",
);

export const queries: fc.Arbitrary<SearchQuery> = fc.record({
  searchString: fc.array(keyword, { maxLength: 2 }).map((chosen) => chosen.join(" ")),
  filters: fc.array(oneOf("asset_class", ...FILTERS), { maxLength: 4 }),
  liveMandate: oneOf(false, false, true),
  location: fc.record({
    region: seldom(oneOf("emea", "north_america", "asia", "australia")),
    country: fc.option(oneOf("US", "us", "united STATES", "CH", "Atlantis"), { freq: 2 }),
    state: seldom(oneOf("TX", "texas", "zurich")),
    city: seldom(oneOf("portland", "Zurich")),
  }),
});
