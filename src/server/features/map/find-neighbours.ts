import { around } from "geokdbush";
import KDBush from "kdbush";

import type { Matches } from "#server/features/search/public.ts";
import { NEIGHBOUR_KM } from "#shared/api/map.ts";
import { type Bounds, expandBounds, type Position } from "#shared/rules/distance.ts";

/** A square of about 2 km. A city's investors fill few of them, and one from each is measured for all. */
const getSquareKey = ({ latitude, longitude }: Position) =>
  (Math.round(latitude * 50) << 15) + Math.round(longitude * 50);

/** Returns the slots of `abroad` that are within `bounds` and within reach of a match. */
export function findNeighbours(matches: Matches, abroad: Matches, bounds: Bounds): Int32Array {
  const { getPosition } = matches.rows.positions;
  const candidates = abroad.listSlots(bounds);
  if (candidates.length === 0) return candidates;

  const slotsBySquare = new Map<number, number>();
  for (const slot of matches.listSlots(expandBounds(bounds, NEIGHBOUR_KM)))
    slotsBySquare.set(getSquareKey(getPosition(slot)), slot);
  if (slotsBySquare.size === 0) return new Int32Array();

  const squareIndex = new KDBush(slotsBySquare.size);
  for (const { longitude, latitude } of Array.from(slotsBySquare.values(), getPosition))
    squareIndex.add(longitude, latitude);
  squareIndex.finish();

  const verdictsBySquare = new Map<number, boolean>();
  return candidates.filter((slot) => {
    const position = getPosition(slot);
    const square = getSquareKey(position);
    const isWithinReach =
      verdictsBySquare.get(square) ??
      around(squareIndex, position.longitude, position.latitude, 1, NEIGHBOUR_KM).length > 0;
    verdictsBySquare.set(square, isWithinReach);
    return isWithinReach;
  });
}
