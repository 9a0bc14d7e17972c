import type { Matches, Point } from "#server/features/search/public.ts";
import type { Pin, Viewport } from "#shared/api/map.ts";
import { notFound } from "#shared/api/refusal.ts";
import { cluster } from "#shared/rules/cluster.ts";
import { type Bounds, boundsOf, contains } from "#shared/rules/distance.ts";
import { boundsInView, ZOOM } from "#shared/rules/mercator.ts";

import { findNeighbours } from "./find-neighbours.ts";

export interface Scene {
  viewport: Viewport;
  matches: Matches;
  /** Those who match in all but their country, when one is chosen. */
  abroad: Matches | undefined;
}

const PIN_SPACING = 44;

/** On a larger map pins stand further apart, so that an answer never holds many more than this. */
const MOST_PINS = 400;

function gatherPins({ viewport, matches, abroad }: Scene) {
  const bounds = boundsInView(viewport);
  const spacing = Math.max(PIN_SPACING, Math.sqrt((viewport.width * viewport.height) / MOST_PINS));
  const gather = (source: Matches, points: Point[]) =>
    cluster(points, viewport, spacing).map((pin) => ({ ...pin, source, isNeighbour: source !== matches }));

  if (!abroad) return gather(matches, matches.points(bounds));
  const own = matches.points();
  const inView = own.filter((point) => contains(bounds, point));
  return [...gather(matches, inView), ...gather(abroad, findNeighbours(own, abroad.points(bounds)))];
}

function spreadOf(members: Point[], zoom: number): Bounds | null {
  const bounds = boundsOf(members);
  const isOneSpot = bounds.west === bounds.east && bounds.south === bounds.north;
  return isOneSpot || zoom >= ZOOM.street ? null : bounds;
}

export const listPins = (scene: Scene): Pin[] =>
  gatherPins(scene).map(({ at, members, source, isNeighbour }) => ({
    ...at,
    count: members.length,
    largest: source.present(source.rowAt(members.reduce((a, b) => (b.aum > a.aum ? b : a)))),
    isNeighbour,
    spread: spreadOf(members, scene.viewport.zoom),
  }));

/** A page of the pin that holds the given investor, in AUM order. */
export function listInvestorsAtPin(scene: Scene, investorId: string, page: { offset: number; limit: number }) {
  const investor = scene.matches.find(investorId) ?? scene.abroad?.find(investorId);
  const pin = gatherPins(scene).find(({ members }) => members.some(({ slot }) => slot === investor?.slot));
  if (!pin) throw notFound("pin");
  const members = new Set(pin.members.map(({ slot }) => slot));
  const atPin = pin.source.filter(({ slot }) => members.has(slot));
  return { investors: atPin.largest(page.limit, page.offset).map((row) => atPin.present(row)), total: members.size };
}
