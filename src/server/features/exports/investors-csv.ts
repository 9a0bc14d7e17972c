import { IDENTIFYING_FIELDS, writeNames, writeText } from "#server/features/imports/public.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import type { Investor, InvestorPatch } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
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

/** A row for each contact. An investor's first row has all its fields, and the others only say whose they are. */
export function investorsCsv(pages: Pages): AsyncGenerator<string> {
  async function* batches() {
    for await (const page of pages) yield page.flatMap(rowsOf);
  }
  return writeCsv(HEADER, batches());
}

function rowsOf(investor: ExportedInvestor): CsvRow[] {
  const assetClasses = ASSET_CLASS_KEYS.filter((key) => investor.assetClasses[key]);
  const parts: Partial<Record<string, object>> = {
    investor: { ...investor, ...givenCoordinates(investor), assetClasses },
  };
  for (const [key, profile] of Object.entries(investor.assetClasses))
    parts[key] = { ...profile, ...profile.preferences };

  const whole = FIRM_FIELDS.map((field) => cellOf(field, parts[field.owner]));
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
