import { around } from "geokdbush";
import KDBush from "kdbush";

import type { Point } from "#server/features/search/public.ts";
import { NEIGHBOUR_KM } from "#shared/api/map.ts";
import type { Position } from "#shared/rules/distance.ts";

/** A square of about 2 km. A city's investors fill few of them, and one from each is measured for all. */
const squareOf = ({ latitude, longitude }: Position) => (Math.round(latitude * 50) << 15) + Math.round(longitude * 50);

/** Of the investors abroad, those within reach of a match. */
export function findNeighbours(matches: Point[], abroad: Point[]): Point[] {
  const squares = new Map<number, Point>();
  for (const point of matches) squares.set(squareOf(point), point);
  if (squares.size === 0) return [];

  const home = new KDBush(squares.size);
  for (const { longitude, latitude } of squares.values()) home.add(longitude, latitude);
  home.finish();

  const verdicts = new Map<number, boolean>();
  function isWithinReach(point: Point): boolean {
    const square = squareOf(point);
    const known = verdicts.get(square);
    if (known !== undefined) return known;
    const verdict = around(home, point.longitude, point.latitude, 1, NEIGHBOUR_KM).length > 0;
    verdicts.set(square, verdict);
    return verdict;
  }
  return abroad.filter(isWithinReach);
}
