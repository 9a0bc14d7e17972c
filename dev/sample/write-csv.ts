import { createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";

import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import type { Contact, Investor } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";

import { capitalised } from "./investors/wording.ts";

type Column = [field: string, read: (investor: Investor) => CsvRow[number] | undefined];

const IDENTITY = ["name", "country", "state", "city"] as const;
const PLAIN_FIELDS = [
  "type",
  "aum",
  "address",
  "tel",
  "web",
  "summary",
  "background",
  "portfolio",
  "mandate",
  "mandateCloses",
  "lastUpdated",
] as const;
const COORDINATES = ["latitude", "longitude"] as const;
const CLASS_FIELDS = ["text", "allocation", "ticket", "mandate", "mandateCloses"] as const;
const CONTACT_FIELDS: (keyof Contact)[] = [
  "name",
  "jobTitle",
  "email",
  "tel",
  "linkedin",
  "biography",
  "deliverability",
  "lastUpdated",
];

const DETAILS: Column[] = [
  ...PLAIN_FIELDS.map((field): Column => [field, (investor) => investor[field]]),
  // The importer takes coordinates as exact, and places the others at their city itself.
  ...COORDINATES.map((field): Column => [
    field,
    (investor) => (investor.locationPrecision === "exact" ? investor[field] : null),
  ]),
  ["aliases", ({ aliases }) => aliases.join("; ")],
  ["assetClasses", ({ assetClasses }) => Object.keys(assetClasses).join("; ")],
  ...ASSET_CLASS_KEYS.flatMap((key) => [
    ...CLASS_FIELDS.map((field): Column => [`${key}.${field}`, ({ assetClasses }) => assetClasses[key]?.[field]]),
    ...PREFERENCE_LISTS[key].map((list): Column => [
      `${key}.${list.key}`,
      ({ assetClasses }) => assetClasses[key]?.preferences[list.key]?.join("; "),
    ]),
  ]),
];

const HEADER = [
  ...IDENTITY,
  ...DETAILS.map(([field]) => field),
  ...CONTACT_FIELDS.map((field) => `contact${capitalised(field)}`),
];

function* rowsByInvestor(investors: Iterable<Investor>): Generator<CsvRow[]> {
  for (const investor of investors) {
    yield Array.from({ length: Math.max(1, investor.contacts.length) }, (_, row) => [
      ...IDENTITY.map((field) => investor[field]),
      ...DETAILS.map(([, read]) => (row === 0 ? (read(investor) ?? null) : null)),
      ...CONTACT_FIELDS.map((field) => investor.contacts[row]?.[field] ?? null),
    ]);
  }
}

/** Streams a file for `investor-portal import FILE --aum-unit millions`, with one row for each contact. */
export function writeInvestorsCsv(path: string, investors: Iterable<Investor>): Promise<void> {
  return pipeline(writeCsv(HEADER, rowsByInvestor(investors)), createWriteStream(path));
}
