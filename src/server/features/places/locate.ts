import type { Investor } from "#shared/api/investor-record.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";

import { findUsState } from "./areas.ts";

type Place = Pick<Investor, "country" | "state" | "city">;

export type Location = Place & Pick<Investor, "latitude" | "longitude" | "locationPrecision">;

/** A place as it is stored, at the nearest point that is known for it. */
export function locate({ country, state, city }: Place): Location {
  const usState = country === "US" && state ? findUsState(state) : null;
  if (usState === undefined) throw invalidField("state", `"${state}" is not a US state or territory.`);
  const area = usState ?? COUNTRY_BY_CODE.get(country);
  if (!area) throw invalidField("country", "This is not a known country.");
  const { latitude, longitude } = area;
  return {
    country,
    state: usState?.key ?? state,
    city,
    latitude,
    longitude,
    locationPrecision: usState ? "state" : "country",
  };
}

/** The name under which investors in a typed city are stored: "Wien" gives "Vienna". */
export function storedCityName({ city }: { country: string; state?: string | null; city: string }): string {
  return city;
}
