import type { Matches } from "#server/features/search/public.ts";
import type { Pin, Viewport } from "#shared/api/map.ts";
import { notFound } from "#shared/api/refusal.ts";
import { clusterBy } from "#shared/rules/cluster.ts";
import { type Bounds, findBoundsBy } from "#shared/rules/distance.ts";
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
  const clusterSlots = (source: Matches, slots: Int32Array) =>
    clusterBy(slots, source.rows.positions.getPosition, viewport, spacing).map(({ at, members }) => ({
      at,
      members,
      source,
    }));

  const pins = clusterSlots(matches, matches.listSlots(bounds));
  return abroad ? [...pins, ...clusterSlots(abroad, findNeighbours(matches, abroad, bounds))] : pins;
}

function getSpread(bounds: Bounds, zoom: number): Bounds | null {
  const isOneSpot = bounds.west === bounds.east && bounds.south === bounds.north;
  return isOneSpot || zoom >= ZOOM.street ? null : bounds;
}

export function listPins(scene: Scene): Pin[] {
  const { rows } = scene.matches;
  return gatherPins(scene).map(({ at: { latitude, longitude }, members, source }) => ({
    latitude,
    longitude,
    count: members.length,
    largest: source.present(rows.at(members.reduce((a, b) => (rows.aumAt(b) > rows.aumAt(a) ? b : a)))),
    isNeighbour: source !== scene.matches,
    spread: getSpread(findBoundsBy(members, rows.positions.getPosition), scene.viewport.zoom),
  }));
}

/** A page of the pin that holds the given investor, in AUM order. */
export function listInvestorsAtPin(scene: Scene, investorId: string, page: { offset: number; limit: number }) {
  const investor = scene.matches.find(investorId) ?? scene.abroad?.find(investorId);
  const pin = investor && gatherPins(scene).find(({ members }) => members.includes(investor.slot));
  if (!pin) throw notFound("pin");
  const members = new Set(pin.members);
  const atPin = pin.source.filter(({ slot }) => members.has(slot));
  return { investors: atPin.largest(page.limit, page.offset).map((row) => atPin.present(row)), total: members.size };
}
