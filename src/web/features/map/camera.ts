import { type Bounds, longitudeNear, type Position } from "#shared/rules/distance.ts";
import { mercator } from "#shared/rules/mercator.ts";

export interface Camera extends Position {
  zoom: number;
}

export interface Size {
  width: number;
  height: number;
}

/** What a map should show, and how close it may come to do so. */
export interface Frame {
  bounds: Bounds;
  maxZoom: number;
}

/** MapLibre counts zoom in tiles twice the size of ours. */
export const toLibreZoom = (zoom: number): number => zoom - 1;
export const fromLibreZoom = (zoom: number): number => zoom + 1;

/** Width over height of the world between Alaska and Cape Horn. */
const WORLD_SHAPE = 1.8;

/** The furthest that the map zooms out: 2 in a space 1,024 pixels wide, and whatever fits the world in any other. */
export const worldCamera = ({ width, height }: Size): Camera => ({
  latitude: 20,
  longitude: 0,
  zoom: Math.max(0, Math.log2(Math.min(width, height * WORLD_SHAPE) / 256)),
});

export function cameraFor({ bounds: { west, south, east, north }, maxZoom }: Frame, size: Size): Camera {
  const { x, y, positionAt } = mercator(0);
  const lessMargins = (side: number) => Math.max(side - 160, side * 0.75);
  const scale = Math.min(lessMargins(size.width) / x(east - west), lessMargins(size.height) / (y(south) - y(north)));
  const { latitude, longitude } = positionAt(x(west + east) / 2, (y(south) + y(north)) / 2);
  // Always short of the world's zoom, so that there is room to zoom out, which clears the location.
  const zoom = Math.max(Math.min(Math.log2(scale), maxZoom), worldCamera(size).zoom + 0.25);
  return { latitude, longitude: longitudeNear(0, longitude), zoom };
}
