import type { Matches } from "#server/features/search/public.ts";
import { type Bounds, findBoundsBy, longitudeNear } from "#shared/rules/distance.ts";

const OUTLIER_SHARE = 0.03;
const OUTLIER_DEGREES = 12;

/** Where the matches are, but for a few far east or west of the rest: one in Honolulu would halve the United States. */
export function findBounds(matches: Matches): Bounds | null {
  const { getPosition } = matches.rows.positions;
  const slots = matches.listSlots();
  if (slots.length === 0) return null;
  const whole = findBoundsBy(slots, getPosition);
  const middle = (whole.west + whole.east) / 2;
  const longitudes = slots.map((slot) => longitudeNear(middle, getPosition(slot).longitude) | 0).sort();
  const outlierCount = Math.floor(slots.length * OUTLIER_SHARE);
  const core = {
    ...whole,
    west: (longitudes.at(outlierCount) ?? whole.west) - OUTLIER_DEGREES,
    east: (longitudes.at(-1 - outlierCount) ?? whole.east) + OUTLIER_DEGREES,
  };
  return findBoundsBy(matches.listSlots(core), getPosition);
}
