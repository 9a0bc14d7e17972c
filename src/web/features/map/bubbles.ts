import { forceCollide, forceSimulation, forceX, forceY } from "d3-force";
import { scaleSqrt } from "d3-scale";

import type { ApiClient } from "#shared/api/client.ts";
import type { Viewport } from "#shared/api/map.ts";
import type { SearchQuery, SortMode } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { MAP_REGIONS } from "#shared/reference/regions.ts";
import { longitudeNear, type Position } from "#shared/rules/distance.ts";
import { mercator } from "#shared/rules/mercator.ts";

type Regions = Awaited<ReturnType<ApiClient["search"]["regions"]>>["regions"];

export type Bubble = Regions[number]["countries"][number] & {
  home: Position;
  /** What choosing it narrows the search to. */
  location: SearchQuery["location"];
};

/** The middle of Russia is in Siberia, and a frame that held it would leave Europe tiny. */
const WESTERN_RUSSIA = { latitude: 56, longitude: 38 };

export const regionBubbles = (regions: Regions): Bubble[] =>
  regions.flatMap((region) => {
    const home = MAP_REGIONS.find(({ key }) => key === region.id);
    return home && region.children > 0 ? { ...region, home, location: { region: region.id } } : [];
  });

export const countryBubbles = (regions: Regions, chosen: SearchQuery["location"]): Bubble[] =>
  regions.flatMap(({ id: region, countries }) =>
    countries.flatMap((country) => {
      const home = country.id === "RU" ? WESTERN_RUSSIA : COUNTRY_BY_CODE.get(country.id);
      return home ? { ...country, home, location: { region: chosen.region ?? region, country: country.id } } : [];
    }),
  );

/** The room that a bubble needs to be named in full. Where there is less, the smaller countries go by their codes. */
const PIXELS_PER_NAME = 140 ** 2;

/** Sizes the bubbles, and moves each from its home just far enough to cover no other, nor another's name. */
export function layOutBubbles(bubbles: Bubble[], sortMode: SortMode, { zoom, longitude, width, height }: Viewport) {
  const { x, y, positionAt } = mercator(zoom);
  const weightOf = (bubble: Bubble) => bubble[sortMode] ?? 0;
  const largest = Math.max(24, Math.min(44, Math.min(width, height) / (bubbles.length > 12 ? 23 : 15)));
  const radiusOf = scaleSqrt([0, Math.max(1, ...bubbles.map(weightOf))], [12, largest]);
  const namedInFull = Math.max(MAP_REGIONS.length, (width * height) / PIXELS_PER_NAME);

  const nodes = bubbles
    .toSorted((a, b) => weightOf(b) - weightOf(a))
    .map((bubble, rank) => {
      const start = { x: x(longitudeNear(longitude, bubble.home.longitude)), y: y(bubble.home.latitude) };
      const roomForCount = 8 + 3.5 * String(bubble.children).length;
      const radius = Math.max(radiusOf(weightOf(bubble)), roomForCount);
      return { ...bubble, ...start, start, radius, label: rank < namedInFull ? bubble.name : bubble.id };
    });
  type Node = (typeof nodes)[number];
  forceSimulation(nodes)
    .force(
      "x",
      forceX<Node>(({ start }) => start.x),
    )
    .force(
      "y",
      forceY<Node>(({ start }) => start.y),
    )
    .force(
      "apart",
      forceCollide<Node>(({ radius, label }) => Math.hypot(radius + 10, label.length * 2.2)).iterations(3),
    )
    .stop()
    .tick(150);
  return nodes.map((node) => ({ ...node, ...positionAt(node.x, node.y) }));
}
