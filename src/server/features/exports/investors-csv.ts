import { chunk } from "es-toolkit";

import { IDENTIFYING_FIELDS, writeNames, writeText } from "#server/features/imports/public.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import type { Investor, InvestorPatch } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";
import { IMPORT_FIELDS, type ImportField } from "#shared/reference/import-fields.ts";
import { givenCoordinates } from "#shared/rules/differences.ts";

export type ExportedInvestor = Investor &
  Pick<InvestorPatch, "source" | "externalId" | "otherIdentities" | "isArchived">;

type Pages = AsyncIterable<ExportedInvestor[]> | Iterable<ExportedInvestor[]>;
type Value = string | number | boolean | string[] | null | undefined;

const HEADER = IMPORT_FIELDS.map(({ key, kind }) => (kind === "amount" ? `${key} ($m)` : key));
const FIRM_FIELDS = IMPORT_FIELDS.filter(({ owner }) => owner !== "contact");
const CONTACT_FIELDS = IMPORT_FIELDS.slice(FIRM_FIELDS.length);
const IS_REPEATED = FIRM_FIELDS.map(({ key }) => IDENTIFYING_FIELDS.includes(key));

/** The strings of a larger chunk survive minor garbage collections, and accumulate until a major one. */
const INVESTORS_PER_CHUNK = 35;

/** A row for each contact. An investor's first row has all its fields, and the others only say whose they are. */
export function investorsCsv(pages: Pages): AsyncGenerator<string> {
  async function* batches() {
    for await (const page of pages) {
      for (const investors of chunk(page, INVESTORS_PER_CHUNK)) yield investors.flatMap(rowsOf);
    }
  }
  return writeCsv(HEADER, batches());
}

function rowsOf(investor: ExportedInvestor): CsvRow[] {
  const assetClasses = ASSET_CLASS_KEYS.filter((key) => investor.assetClasses[key]);
  const { latitude, longitude } = givenCoordinates(investor);
  const derived = { assetClasses, latitude, longitude };
  function getOwner({ owner, kind, property }: ImportField): object | undefined {
    if (owner === "investor") return property in derived ? derived : investor;
    const profile = investor.assetClasses[owner as AssetClass];
    return kind === "choices" ? profile?.preferences : profile;
  }

  const whole = FIRM_FIELDS.map((field) => cellOf(field, getOwner(field)));
  const identity = whole.map((cell, position) => (IS_REPEATED[position] ? cell : null));
  const [first, ...others] = investor.contacts;
  const rowOf = (firm: CsvRow, contact?: object) => firm.concat(CONTACT_FIELDS.map((field) => cellOf(field, contact)));
  return [rowOf(whole, first), ...others.map((contact) => rowOf(identity, contact))];
}

function cellOf({ property }: ImportField, part: object = {}): CsvRow[number] {
  const value = (part as Record<string, Value>)[property];
  if (typeof value === "string") return writeText(value);
  if (typeof value === "boolean") return value ? "yes" : null;
  return Array.isArray(value) ? writeNames(value) : (value ?? null);
}
