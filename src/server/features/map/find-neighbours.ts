import { around } from "geokdbush";
import KDBush from "kdbush";

import type { Matches, Row } from "#server/features/search/public.ts";
import { NEIGHBOUR_KM } from "#shared/api/map.ts";
import { type Bounds, contains, type Position } from "#shared/rules/distance.ts";

import { rowsOf } from "./rows-of.ts";

/** A square of about 2 km. A city's investors fill few of them, and one from each is measured for all. */
const squareOf = ({ latitude, longitude }: Position) => Math.round(latitude * 50) * 20_000 + Math.round(longitude * 50);

/** Of the investors inside the bounds, those in another country than the matches but within reach of one. */
export function findNeighbours(matches: Matches, anywhere: Matches, bounds: Bounds): Row[] {
  const squares = new Map<number, Row>();
  matches.forEach((row) => squares.set(squareOf(row), row));
  const [first] = squares.values();
  if (!first) return [];

  const home = new KDBush(squares.size);
  for (const { longitude, latitude } of squares.values()) home.add(longitude, latitude);
  home.finish();

  const verdicts = new Map<number, boolean>();
  function isWithinReach(row: Row): boolean {
    const square = squareOf(row);
    const verdict = verdicts.get(square) ?? around(home, row.longitude, row.latitude, 1, NEIGHBOUR_KM).length > 0;
    verdicts.set(square, verdict);
    return verdict;
  }
  const { country } = first.place;
  return rowsOf(anywhere, (row) => row.place.country !== country && contains(bounds, row) && isWithinReach(row));
}
