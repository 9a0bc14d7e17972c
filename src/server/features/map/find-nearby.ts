import type { Matches, Row } from "#server/features/search/public.ts";
import { NEARBY_KM, type Surroundings } from "#shared/api/map.ts";
import { notFound } from "#shared/api/refusal.ts";
import { boundsAround, distanceKm, isLocated } from "#shared/rules/distance.ts";

const LISTED = 8;

/** An investor known only by its city ranks as if it were at least this far off, after those known to be closer. */
const ACROSS_TOWN_KM = 3;

const isExact = ({ locationPrecision }: Row) => locationPrecision === "exact";

export function findNearby(visible: Matches, investorId: string): Surroundings | null {
  const centre = visible.find(investorId);
  if (!centre) throw notFound("investor");
  if (!isLocated(centre)) return null;

  const within = Array.from(visible.listSlots(boundsAround(centre, NEARBY_KM)), (slot) => visible.rows.at(slot))
    .filter((row) => row !== centre && isLocated(row))
    .map((row) => {
      const km = distanceKm(centre, row);
      return { row, km, rank: isExact(centre) && isExact(row) ? km : Math.max(km, ACROSS_TOWN_KM) };
    })
    .filter(({ km }) => km <= NEARBY_KM)
    .sort((a, b) => a.rank - b.rank || (b.row.aum ?? -1) - (a.row.aum ?? -1));

  const present = (row: Row) => ({ ...visible.present(row), isExact: isExact(row) });
  return {
    centre: present(centre),
    investors: within.slice(0, LISTED).map(({ row, km }) => ({ ...present(row), distanceKm: km })),
    total: within.length,
  };
}
