import type { Matches, Row } from "#server/features/search/public.ts";
import type { Pin, Viewport } from "#shared/api/map.ts";
import { notFound } from "#shared/api/refusal.ts";
import { cluster } from "#shared/rules/cluster.ts";
import { type Bounds, boundsOf, contains } from "#shared/rules/distance.ts";
import { boundsInView, ZOOM } from "#shared/rules/mercator.ts";

import { findNeighbours } from "./find-neighbours.ts";
import { rowsOf } from "./rows-of.ts";

export interface Scene {
  viewport: Viewport;
  matches: Matches;
  /** The same search without its location. Given only when a country is chosen, for its neighbours. */
  matchesAnywhere: Matches | undefined;
}

const PIN_SPACING = 44;

/** On a larger map pins stand further apart, so that an answer never holds many more than this. */
const MOST_PINS = 400;

function gatherPins({ viewport, matches, matchesAnywhere }: Scene) {
  const bounds = boundsInView(viewport);
  const spacing = Math.max(PIN_SPACING, Math.sqrt((viewport.width * viewport.height) / MOST_PINS));
  const gather = (source: Matches, rows: Row[]) =>
    cluster(rows, viewport, spacing).map((pin) => ({ ...pin, source, isNeighbour: source !== matches }));

  const own = gather(
    matches,
    rowsOf(matches, (row) => contains(bounds, row)),
  );
  return matchesAnywhere ? [...own, ...gather(matchesAnywhere, findNeighbours(matches, matchesAnywhere, bounds))] : own;
}

function spreadOf(members: Row[], zoom: number): Bounds | null {
  const bounds = boundsOf(members);
  const isOneSpot = bounds.west === bounds.east && bounds.south === bounds.north;
  return isOneSpot || zoom >= ZOOM.street ? null : bounds;
}

export const listPins = (scene: Scene): Pin[] =>
  gatherPins(scene).map(({ at, members, source, isNeighbour }) => ({
    ...at,
    count: members.length,
    largest: source.present(members.reduce((a, b) => ((b.aum ?? -1) > (a.aum ?? -1) ? b : a))),
    isNeighbour,
    spread: spreadOf(members, scene.viewport.zoom),
  }));

/** A page of the pin that holds the given investor, in AUM order. */
export function listInvestorsAtPin(scene: Scene, investorId: string, page: { offset: number; limit: number }) {
  const pin = gatherPins(scene).find(({ members }) => members.some(({ id }) => id === investorId));
  if (!pin) throw notFound("pin");
  const members = new Set(pin.members);
  const atPin = pin.source.filter((row) => members.has(row));
  return { investors: atPin.largest(page.limit, page.offset).map((row) => atPin.present(row)), total: members.size };
}
