import { locate, type Location } from "#server/features/places/public.ts";
import { type InvestorPatch, PLACE_FIELDS } from "#shared/api/investor-record.ts";

/** Given coordinates are exact, and hold until they are erased or the investor moves. */
export function mergeLocation(stored: Location, patch: InvestorPatch): Partial<Location> {
  if (PLACE_FIELDS.every((field) => patch[field] === undefined)) return {};
  const place = mergePlace(stored, patch);
  const hasMoved = (["country", "state", "city"] as const).some(
    (part) => stored[part] && place[part] && stored[part] !== place[part],
  );
  const kept = stored.locationPrecision === "exact" && !hasMoved ? stored : undefined;
  const { latitude = kept?.latitude, longitude = kept?.longitude } = patch;
  return latitude == null || longitude == null ? place : { ...place, latitude, longitude, locationPrecision: "exact" };
}

function mergePlace(stored: Location, patch: InvestorPatch): Location {
  const { country = stored.country } = patch;
  // The words that placed an investor must leave it there, though "Texas" read within Texas would be Texas City.
  const asGiven = locate({ country, state: patch.state ?? null, city: patch.city ?? null });
  if (asGiven.country === stored.country && asGiven.state === stored.state && asGiven.city === stored.city)
    return asGiven;

  // A state and city mean nothing in another country.
  const kept = country === stored.country ? stored : { state: null, city: null };
  const { state = kept.state, city = kept.city } = patch;
  const place = locate({ country, state, city });
  if (patch.state !== undefined || !kept.city || place.city === kept.city) return place;

  // A move from Austin to Chicago leaves Texas too.
  const byCityAlone = locate({ country, state: null, city });
  return byCityAlone.state ? byCityAlone : place;
}
