import type { AssetClass } from "../reference/asset-classes.ts";
import type { Mandated } from "../rules/mandates.ts";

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
  contacts: (Contact & { id: string })[];
}
