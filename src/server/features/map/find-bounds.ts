import type { Matches } from "#server/features/search/public.ts";
import { type Bounds, boundsOf, contains, longitudeNear } from "#shared/rules/distance.ts";

import { rowsOf } from "./rows-of.ts";

const STRAY_SHARE = 0.03;
const STRAY_DEGREES = 12;

/** Where the matches are, but for a few far east or west of the rest: one in Honolulu would halve the United States. */
export function findBounds(matches: Matches): Bounds | null {
  const rows = rowsOf(matches);
  if (rows.length === 0) return null;
  const whole = boundsOf(rows);
  const middle = (whole.west + whole.east) / 2;
  const longitudes = new Float64Array(rows.map(({ longitude }) => longitudeNear(middle, longitude))).sort();
  const strays = Math.floor(rows.length * STRAY_SHARE);
  const core = {
    ...whole,
    west: (longitudes.at(strays) ?? whole.west) - STRAY_DEGREES,
    east: (longitudes.at(-1 - strays) ?? whole.east) + STRAY_DEGREES,
  };
  return boundsOf(rows.filter((row) => contains(core, row)));
}
