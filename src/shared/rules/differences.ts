import { type ClassProfile, type Contact, type Investor, PLACE_FIELDS } from "../api/investor-record.ts";
import { ASSET_CLASSES, type AssetClass } from "../reference/asset-classes.ts";
import { countryLabel, stateLabel } from "../reference/countries.ts";
import { FIELD_LABELS } from "../reference/field-labels.ts";
import { investorTypeLabel } from "../reference/investor-types.ts";
import { labelsOf } from "../reference/options.ts";
import { PREFERENCE_LISTS } from "../reference/preferences.ts";
import { formatDate } from "./dates.ts";
import { deliverabilityLabel } from "./deliverability.ts";
import type { Mandated } from "./mandates.ts";

/** One fact on which two records disagree, in words. Null is for a side that does not know it. */
export interface Difference {
  /** `aum`, `assetClasses.hedge_fund.ticket`, `contacts.<id>.email`. A `place` and a `mandate` are each one fact. */
  path: string;
  label: string;
  before: string | null;
  after: string | null;
}

type Fact = [path: string, label: string, words: string | null];

/** Unrounded, or a correction from 1.2 to 1.4 would read as no change. */
const exactNumber = new Intl.NumberFormat("en-US", { maximumFractionDigits: 20 });
const amount = (millions: number | null) => (millions === null ? null : `$${exactNumber.format(millions)}m`);

const mandate = ({ mandate: text, mandateCloses }: Mandated) =>
  [text, mandateCloses && `(closes ${formatDate(mandateCloses)})`].filter(Boolean).join(" ");

function place({ country, state, city, latitude, longitude, locationPrecision }: Investor): string {
  const named = [city, state && stateLabel(country, state), countryLabel(country)].filter(Boolean).join(", ");
  return locationPrecision === "exact" ? `${named} (${latitude}, ${longitude})` : named;
}

const labelled = (words: Partial<Record<keyof typeof FIELD_LABELS, string | null>>): Fact[] =>
  Object.entries(words).map(([key, text]) => [key, FIELD_LABELS[key as keyof typeof words], text || null]);

const within = (parent: string, heading: string, facts: Fact[]): Fact[] =>
  facts.map(([path, label, words]) => [`${parent}.${path}`, `${heading} · ${label}`, words]);

function firmFacts(investor: Investor): Fact[] {
  const { name, aliases, type, aum, address, tel, web, summary, background, portfolio } = investor;
  return [
    ...labelled({ name, aliases: aliases.join("; "), type: type && investorTypeLabel(type), aum: amount(aum) }),
    ...labelled({ place: place(investor), address, tel, web }),
    ...labelled({ summary, background, portfolio, mandate: mandate(investor) }),
  ];
}

function classFacts(assetClass: AssetClass, profile: ClassProfile): Fact[] {
  const { text, allocation, ticket, preferences } = profile;
  return [
    ...labelled({ text, allocation: amount(allocation), ticket: amount(ticket), mandate: mandate(profile) }),
    ...PREFERENCE_LISTS[assetClass].map(({ key, label, options }): Fact => [
      `preferences.${key}`,
      label,
      preferences[key]?.map(labelsOf(options)).join(", ") ?? null,
    ]),
  ];
}

function contactFacts({ name, jobTitle, email, tel, linkedin, biography, deliverability: code }: Contact): Fact[] {
  const deliverability = code === null ? null : deliverabilityLabel(code);
  return labelled({ name, jobTitle, email, tel, linkedin, biography, deliverability });
}

/** A contact that the other record lacks is one fact, so that a new person takes one line. */
function factsOf(investor: Investor, other: Investor): Fact[] {
  const shared = new Set(other.contacts.map(({ id }) => id));
  const ofClasses = ASSET_CLASSES.flatMap(({ key, label }): Fact[] => {
    const [path, profile] = [`assetClasses.${key}`, investor.assetClasses[key]];
    return profile ? [[path, "Asset class", label], ...within(path, label, classFacts(key, profile))] : [];
  });
  const ofContacts = investor.contacts.flatMap(({ id, ...contact }): Fact[] => {
    const { name, jobTitle, email, tel } = contact;
    return shared.has(id)
      ? within(`contacts.${id}`, name, contactFacts(contact))
      : [[`contacts.${id}`, "Contact", [name, jobTitle, email, tel].filter(Boolean).join(", ")]];
  });
  return [...firmFacts(investor), ...ofClasses, ...ofContacts];
}

/** What a history, a conflict and a merge show of two records. */
export function differencesBetween(former: Investor, latter: Investor): Difference[] {
  const byPath = new Map<string, Difference>();
  for (const [path, label, before] of factsOf(former, latter)) byPath.set(path, { path, label, before, after: null });
  for (const [path, label, after] of factsOf(latter, former))
    byPath.set(path, { path, label, before: byPath.get(path)?.before ?? null, after });
  return [...byPath.values()].filter(({ before, after }) => before !== after);
}

/** The fields of a record that make up one fact, and so go together. */
export function fieldsOfFact(path: string): string[] {
  if (path === "place") return [...PLACE_FIELDS];
  return path.endsWith("mandate") ? [path, `${path}Closes`] : [path];
}

/** Only exact coordinates were ever given. The others come from the gazetteer, and follow the place. */
export const givenCoordinates = ({ latitude, longitude, locationPrecision }: Investor) =>
  locationPrecision === "exact" ? { latitude, longitude } : { latitude: null, longitude: null };
