import type { LocationPrecision } from "../api/investor-record.ts";

export interface Position {
  readonly latitude: number;
  readonly longitude: number;
}

/** Runs eastward from `west` to `east`, either of which passes ±180 where the bounds cross that meridian. */
export interface Bounds {
  west: number;
  south: number;
  east: number;
  north: number;
}

/** False for the centre of a state or country, to which a distance is meaningless. */
export const isLocated = ({ locationPrecision }: { locationPrecision: LocationPrecision }): boolean =>
  locationPrecision === "exact" || locationPrecision === "city";

const EARTH_RADIUS_KM = 6371;
const RADIANS = Math.PI / 180;

export function distanceKm(from: Position, to: Position): number {
  const haversine =
    Math.sin(((to.latitude - from.latitude) * RADIANS) / 2) ** 2 +
    Math.sin(((to.longitude - from.longitude) * RADIANS) / 2) ** 2 *
      Math.cos(from.latitude * RADIANS) *
      Math.cos(to.latitude * RADIANS);
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

/** Where a journey ends that sets out at `bearing` degrees from north. Its longitude may pass ±180. */
export function destination(from: Position, bearing: number, km: number): Position {
  const [start, heading, arc] = [from.latitude * RADIANS, bearing * RADIANS, km / EARTH_RADIUS_KM];
  const sine = Math.sin(start) * Math.cos(arc) + Math.cos(start) * Math.sin(arc) * Math.cos(heading);
  const turn = Math.atan2(Math.sin(heading) * Math.sin(arc) * Math.cos(start), Math.cos(arc) - Math.sin(start) * sine);
  return { latitude: Math.asin(sine) / RADIANS, longitude: from.longitude + turn / RADIANS };
}

/** The same meridian, written so as to be at most 180 degrees from `reference`. */
export const longitudeNear = (reference: number, longitude: number): number =>
  Math.abs(reference - longitude) <= 180 ? longitude : longitude + 360 * Math.round((reference - longitude) / 360);

export function contains({ west, south, east, north }: Bounds, { latitude, longitude }: Position): boolean {
  if (latitude < south || latitude > north) return false;
  const near = longitudeNear((west + east) / 2, longitude);
  return near >= west && near <= east;
}

/** Holds every place within `km` of the bounds. */
export function expandBounds({ west, south, east, north }: Bounds, km: number): Bounds {
  const arc = km / EARTH_RADIUS_KM;
  const sine = Math.sin(arc) / Math.cos(Math.max(north, -south) * RADIANS);
  const [across, up] = [sine < 1 ? Math.asin(sine) / RADIANS : 180, arc / RADIANS];
  return { west: west - across, south: south - up, east: east + across, north: north + up };
}

/** Holds every place within `km` of the centre. */
export const boundsAround = (centre: Position, km: number): Bounds =>
  expandBounds({ west: centre.longitude, south: centre.latitude, east: centre.longitude, north: centre.latitude }, km);

/** The bounds of one or more items. They are the narrowest there are, for any that half the globe can hold. */
export function findBoundsBy<Item>(items: ArrayLike<Item>, getPosition: (item: Item) => Position): Bounds {
  const reference = getPosition(items[0] as Item).longitude;
  let [west, south, east, north] = [Infinity, Infinity, -Infinity, -Infinity];
  for (let index = 0; index < items.length; index++) {
    const { latitude, longitude } = getPosition(items[index] as Item);
    const near = longitudeNear(reference, longitude);
    west = Math.min(west, near);
    east = Math.max(east, near);
    south = Math.min(south, latitude);
    north = Math.max(north, latitude);
  }
  return { west, south, east, north };
}

export const boundsOf = (positions: readonly Position[]): Bounds => findBoundsBy(positions, (position) => position);
