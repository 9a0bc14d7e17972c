import type { Matches } from "#server/features/search/public.ts";
import { type Bounds, boundsOf, contains, longitudeNear } from "#shared/rules/distance.ts";

const STRAY_SHARE = 0.03;
const STRAY_DEGREES = 12;

/** Where the matches are, but for a few far east or west of the rest: one in Honolulu would halve the United States. */
export function findBounds(matches: Matches): Bounds | null {
  const points = matches.points();
  if (points.length === 0) return null;
  const whole = boundsOf(points);
  const middle = (whole.west + whole.east) / 2;
  const longitudes = new Int16Array(points.map(({ longitude }) => longitudeNear(middle, longitude))).sort();
  const strays = Math.floor(points.length * STRAY_SHARE);
  const core = {
    ...whole,
    west: (longitudes.at(strays) ?? whole.west) - STRAY_DEGREES,
    east: (longitudes.at(-1 - strays) ?? whole.east) + STRAY_DEGREES,
  };
  return boundsOf(points.filter((point) => contains(core, point)));
}
