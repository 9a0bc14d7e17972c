import * as z from "zod";

import { ASSET_CLASS_KEYS, type AssetClass } from "../reference/asset-classes.ts";
import { COUNTRIES } from "../reference/countries.ts";
import { INVESTOR_TYPES } from "../reference/investor-types.ts";
import { PREFERENCE_LISTS } from "../reference/preferences.ts";
import { DELIVERABILITY_LABELS } from "../rules/deliverability.ts";
import { LIMITS } from "../rules/limits.ts";
import type { Mandated } from "../rules/mandates.ts";
import * as field from "./fields.ts";
import {
  amount,
  lastUpdated,
  longText,
  mandated,
  name,
  numberFrom,
  oneOf,
  orUnknown,
  shortText,
  someOf,
  webAddress,
} from "./investor-field-rules.ts";

// What the portal stores of an investor. Amounts are US dollars in millions, and null means unknown.

export interface Contact {
  name: string;
  jobTitle: string | null;
  email: string | null;
  tel: string | null;
  linkedin: string | null;
  biography: string | null;
  /** A key of `DELIVERABILITY_LABELS`. */
  deliverability: number | null;
  /** ISO 8601, in UTC. */
  lastUpdated: string | null;
}

/** Staff's marks on a contact's address. No client sees them. */
interface Ticks {
  /** ISO 8601, in UTC. */
  emailVerifiedAt?: string | null;
  isActioned?: boolean;
}

/** What is known of an investor within one asset class. */
export interface ClassProfile extends Mandated {
  text: string | null;
  allocation: number | null;
  /** A usual commitment. */
  ticket: number | null;
  /** Option keys by list key, from `PREFERENCE_LISTS`. A list with no choice is left out. */
  preferences: Record<string, string[]>;
}

/** An investor is in exactly the classes that have an entry. */
export type ClassProfiles = Partial<Record<AssetClass, ClassProfile>>;

export const LOCATION_PRECISIONS = ["exact", "city", "state", "country"] as const;

export type LocationPrecision = (typeof LOCATION_PRECISIONS)[number];

/** The fields that locate an investor. They are merged, compared and undone as one unit. */
export const PLACE_FIELDS = ["country", "state", "city", "latitude", "longitude"] as const;

export interface Investor extends Mandated {
  id: string;
  name: string;
  aliases: string[];
  /** A key of `INVESTOR_TYPES`. */
  type: string | null;
  aum: number | null;
  /** An ISO code. */
  country: string;
  /** A postal code in the US, and free text elsewhere. */
  state: string | null;
  city: string | null;
  address: string | null;
  latitude: number;
  longitude: number;
  locationPrecision: LocationPrecision;
  tel: string | null;
  web: string | null;
  summary: string | null;
  background: string | null;
  portfolio: string | null;
  /** ISO 8601, in UTC. */
  lastUpdated: string;
  assetClasses: ClassProfiles;
  contacts: (Contact & Ticks & { id: string })[];
}

export const investorFields = z.strictObject({
  name,
  source: orUnknown(field.text(LIMITS.nameLength).toLowerCase()),
  externalId: shortText,
  aliases: z
    .array(name)
    .overwrite((names) => [...new Set(names)])
    .nullable(),
  type: oneOf(INVESTOR_TYPES, "investor type").nullable(),
  aum: amount,
  country: oneOf(COUNTRIES, "country"),
  state: shortText,
  city: shortText,
  address: longText,
  latitude: numberFrom(-90, 90, "Enter a latitude from -90 to 90."),
  longitude: numberFrom(-180, 180, "Enter a longitude from -180 to 180."),
  tel: shortText,
  web: webAddress,
  summary: longText,
  background: longText,
  portfolio: longText,
  ...mandated,
  lastUpdated,
});

export const classFields = z.strictObject({ text: longText, allocation: amount, ticket: amount, ...mandated });

export const contactFields = z.strictObject({
  name,
  jobTitle: shortText,
  email: field.email.nullable(),
  tel: shortText,
  linkedin: webAddress,
  biography: longText,
  deliverability: z.literal(Object.keys(DELIVERABILITY_LABELS).map(Number), "Enter a code from 1 to 8.").nullable(),
  lastUpdated,
});

export type ClassPatch = Partial<z.infer<typeof classFields>> & {
  /** A list that is given takes the place of the stored one. */
  preferences?: Partial<Record<string, string[] | null>>;
};

/** An entry, even an empty one, puts the investor in the class, and null takes it out. */
export type ClassPatches = Partial<Record<AssetClass, ClassPatch | null>>;

function classPatch(assetClass: AssetClass) {
  const lists = PREFERENCE_LISTS[assetClass].map(({ key, options }) => [key, someOf(options).nullish()] as const);
  return classFields.extend({ preferences: z.strictObject(Object.fromEntries(lists)) }).partial();
}

export const classPatches: z.ZodType<ClassPatches, ClassPatches> = z.strictObject(
  Object.fromEntries(ASSET_CLASS_KEYS.map((key) => [key, classPatch(key).nullish()])),
);

const contactPatch = contactFields
  .extend({ id: field.id, emailVerifiedAt: lastUpdated, isActioned: z.boolean() })
  .partial();

/** For the contact with its `id`, else its email, else its name. */
export type ContactPatch = z.infer<typeof contactPatch>;

export const hasWholePoint = z.refine<{ latitude?: number | null; longitude?: number | null }>(
  ({ latitude, longitude }) => (latitude == null) === (longitude == null),
  { path: ["longitude"], error: "Give both latitude and longitude, or neither." },
);

export const investorPatch = investorFields
  .extend({
    id: field.id,
    assetClasses: classPatches,
    /** The investor leaves the classes that the patch does not name. */
    hasAllClasses: z.boolean(),
    contacts: z.array(contactPatch),
    /** Contacts that the patch does not name are removed. */
    hasAllContacts: z.boolean(),
    isArchived: z.boolean(),
    /** What else a new investor is known by, as an export writes it. */
    otherIdentities: z.array(field.text(1_000).regex(/^(source|name):[^:]+:[^:]+$/, "Write each as source:NAME:ID.")),
  })
  .partial()
  .refine(({ source, externalId }) => !externalId || source, {
    path: ["source"],
    error: "Name the source whose id this is.",
  })
  .check(hasWholePoint);

/**
 * A field that is left out is kept, and null erases it. The patch is for the investor with its `id`, else its `source`
 * and `externalId`, else its name and place. The last two create the investor if there is none.
 */
export type InvestorPatch = z.infer<typeof investorPatch>;
