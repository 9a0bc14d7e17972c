import type { Bounds, Position } from "./distance.ts";

// The map's projection, in pixels east and south of where the equator meets the prime meridian.

const RADIANS = Math.PI / 180;

/** The projection never reaches the poles, and is cut off here. */
const LAST_LATITUDE = 85;

export const withinMap = (latitude: number): number => Math.max(-LAST_LATITUDE, Math.min(LAST_LATITUDE, latitude));

/** What the map shows from each zoom on, on the scale where the world is 256 pixels wide at 0. */
export const ZOOM = { region: 3, country: 4, locality: 9, detail: 11, street: 16, deepest: 18 } as const;

export function mercator(zoom: number) {
  const pixelsPerDegree = (256 * 2 ** zoom) / 360;
  const pixelsPerRadian = pixelsPerDegree / RADIANS;
  return {
    x: (longitude: number) => longitude * pixelsPerDegree,
    y: (latitude: number) => -Math.atanh(Math.sin(withinMap(latitude) * RADIANS)) * pixelsPerRadian,
    positionAt: (x: number, y: number): Position => ({
      longitude: x / pixelsPerDegree,
      latitude: Math.asin(Math.tanh(-y / pixelsPerRadian)) / RADIANS,
    }),
  };
}

/** What a map of this size shows, at this centre and zoom. */
export function boundsInView(view: Position & { zoom: number; width: number; height: number }): Bounds {
  const { x, y, positionAt } = mercator(view.zoom);
  const corner = (side: 1 | -1) =>
    positionAt(x(view.longitude) + (side * view.width) / 2, y(view.latitude) - (side * view.height) / 2);
  const [{ longitude: west, latitude: south }, { longitude: east, latitude: north }] = [corner(-1), corner(1)];
  return { west, east, south: south <= -LAST_LATITUDE ? -90 : south, north: north >= LAST_LATITUDE ? 90 : north };
}
