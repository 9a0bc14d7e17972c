import { countryLabel, stateLabel } from "../reference/countries.ts";

/** "Austin, Texas" in the US, "Oslo, Norway" elsewhere, and "Singapore" for a city state. */
export function placeLabel({
  country,
  state,
  city,
}: {
  country: string;
  state: string | null;
  city: string | null;
}): string {
  const stateName = state && stateLabel(country, state);
  const parts = country === "US" && city && stateName ? [city, stateName] : [city ?? stateName, countryLabel(country)];
  return [...new Set(parts)].filter(Boolean).join(", ");
}
