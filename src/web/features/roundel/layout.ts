import { pointRadial } from "d3-shape";

/** From the centre out. The bands in use share the room in proportion to `width`. */
const BANDS = [
  { holds: 9, width: 80 },
  { holds: 20, width: 54 },
  { holds: 30, width: 38 },
  { holds: 50, width: 26 },
  { holds: 150, width: 18 },
];

const GAP_WIDTH = 7;
const HUB_WIDTH = 66;
const LARGEST_HUB = 0.33;

/** How much of its place a band's largest circle fills, and how its smallest compares with that. */
const FILL = 0.94;
const SMALLEST = 0.76;

/** Positions are from the roundel's centre. */
export interface Spot {
  x: number;
  y: number;
  radius: number;
  band: number;
}

export interface Layout {
  hubRadius: number;
  bands: { radius: number; width: number }[];
  spots: Spot[];
}

function fillBands(values: number[]) {
  const rest = [...values];
  return BANDS.flatMap(({ holds, width }) => {
    const held = rest.splice(0, holds);
    // A band with few circles leaves some of its room to the others.
    const share = Math.min(1, 0.75 + held.length / holds);
    return held.length > 0 ? { width: share * width, values: held } : [];
  });
}

/** Gives each value, largest first, a circle. However few there are, their bands reach the roundel's `radius`. */
export function layOut(values: number[], radius: number): Layout {
  const filled = fillBands(values);
  const widths = filled.reduce((sum, { width }) => sum + GAP_WIDTH + width, 0);
  const hubRadius = radius * Math.min(LARGEST_HUB, HUB_WIDTH / (HUB_WIDTH + widths));
  const unit = (radius - hubRadius) / widths;
  const layout: Layout = { hubRadius, bands: [], spots: [] };

  let edge = hubRadius;
  for (const [band, { values, width }] of filled.entries()) {
    edge += (GAP_WIDTH + width) * unit;
    const middle = edge - (width * unit) / 2;
    const halfWayToNeighbour = middle * Math.sin(Math.PI / Math.max(2, values.length));
    const room = FILL * Math.min(edge - middle, halfWayToNeighbour);
    const largest = Math.min(room, layout.spots.at(-1)?.radius ?? room);
    const maxValue = Math.max(...values);

    layout.bands.push({ radius: middle, width: width * unit });
    for (const [index, value] of values.entries()) {
      const [x, y] = pointRadial((2 * Math.PI * index) / values.length, middle);
      layout.spots.push({ x, y, radius: largest * getRadiusRatio(value, maxValue), band });
    }
  }
  return layout;
}

function nearestInBand(spots: Spot[], from: Spot, band: number): number {
  const distance = ({ x, y }: Spot) => Math.hypot(x - from.x, y - from.y);
  const [nearest = from] = spots.filter((spot) => spot.band === band).sort((a, b) => distance(a) - distance(b));
  return spots.indexOf(nearest);
}

/** Left and right go through the circles by size, down goes a band out, and up a band in. */
export function spotAfterKey(spots: Spot[], index: number, key: string): number | undefined {
  const from = spots[index];
  if (!from) return undefined;
  return {
    ArrowRight: (index + 1) % spots.length,
    ArrowLeft: (index + spots.length - 1) % spots.length,
    ArrowDown: nearestInBand(spots, from, from.band + 1),
    ArrowUp: nearestInBand(spots, from, from.band - 1),
    Home: 0,
    End: spots.length - 1,
  }[key];
}

/** A square-root scale from `SMALLEST` to 1. Importing d3-scale for it would add 8 kB to the home page's bundle. */
function getRadiusRatio(value: number, maxValue: number): number {
  const fraction = maxValue > 0 ? Math.sqrt(value / maxValue) : 0.5;
  return SMALLEST * (1 - fraction) + fraction;
}
