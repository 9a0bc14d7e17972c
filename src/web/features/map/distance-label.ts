import type { Surroundings } from "#shared/api/map.ts";

type Placed = Pick<Surroundings["centre"], "isExact" | "city">;

/** "40 m", "1.2 km", "35 km". */
export function formatDistance(km: number): string {
  const metres = Math.round(km * 100) * 10;
  return metres < 1_000 ? `${metres} m` : `${Number(km.toFixed(km < 10 ? 1 : 0))} km`;
}

/** Claims no more than is known: an investor that is placed at its city's centre could be anywhere in the city. */
export function distanceLabel(centre: Placed, other: Placed & { distanceKm: number }): string {
  const { distanceKm } = other;
  if (centre.isExact && other.isExact) return distanceKm < 0.005 ? "Same address" : formatDistance(distanceKm);
  if (distanceKm === 0 || centre.city === other.city) return "Same city";
  return `about ${Math.max(5, Math.round(distanceKm / 5) * 5)} km`;
}
