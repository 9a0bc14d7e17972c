import { ASSET_CLASSES } from "./asset-classes.ts";
import { countriesIn } from "./countries.ts";
import { INSTITUTIONAL_TYPES, PRIVATE_TYPES } from "./investor-types.ts";

/** The nine lists from which the provider sells a client its slice of the database. */
export const ENTITLEMENT_LISTS = {
  assetClass: { label: "Asset Classes", options: ASSET_CLASSES },
  institutional: { label: "Institutional", options: INSTITUTIONAL_TYPES },
  familyOffice: { label: "Private Investors", options: PRIVATE_TYPES },
  africanCountries: { label: "Africa", options: countriesIn("africa") },
  asianCountries: { label: "Asia", options: countriesIn("asia") },
  europeanCountries: { label: "Europe", options: countriesIn("europe") },
  latinAmericanCountries: { label: "Latin America", options: countriesIn("latam") },
  middleEasternCountries: { label: "Middle East", options: countriesIn("middle_east") },
  northAmericanCountries: { label: "North America", options: countriesIn("north_america") },
};

export type EntitlementList = keyof typeof ENTITLEMENT_LISTS;

export const TYPE_LISTS = ["institutional", "familyOffice"] as const;

export const COUNTRY_LISTS = [
  "africanCountries",
  "asianCountries",
  "europeanCountries",
  "latinAmericanCountries",
  "middleEasternCountries",
  "northAmericanCountries",
] as const;

/** The keys ticked in each list. A list that is left out has none. */
export type Entitlements = Partial<Record<EntitlementList, string[]>>;
