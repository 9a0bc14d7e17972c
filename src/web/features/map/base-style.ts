import type {
  ExpressionSpecification,
  FillLayerSpecification,
  LayerSpecification,
  StyleSpecification,
} from "maplibre-gl";

import { COLOURS } from "#shared/reference/colours.ts";
import { ZOOM } from "#shared/rules/mercator.ts";

import { toLibreZoom } from "./camera.ts";

/** Set at build, by scripts/base-map. */
declare const BUNDLED_TILES: { path: string; maxZoom: number };

export const WATER = "#e9edf7";
const GROUND = "#f7f7fb";
const BORDER = "#cbc6dc";

const between = (zoom: number, before: string | number, after: string | number): ExpressionSpecification => [
  "interpolate",
  ["linear"],
  ["zoom"],
  toLibreZoom(zoom),
  before,
  toLibreZoom(zoom + 1),
  after,
];

const bundled = (layer: string, id = layer) => ({ id, source: "bundled", "source-layer": layer });

// Close up, the outlines would put a waterfront office in the sea, so they give way to plain ground.
const untilDetail = between(ZOOM.detail, 1, 0);

const OUTLINES: LayerSpecification[] = [
  { id: "sea", type: "background", paint: { "background-color": between(ZOOM.detail, WATER, GROUND) } },
  { ...bundled("land"), type: "fill", paint: { "fill-color": COLOURS.card, "fill-opacity": untilDetail } },
  {
    ...bundled("land", "coasts"),
    type: "line",
    paint: { "line-color": "#dcdaea", "line-width": 0.7, "line-opacity": untilDetail },
  },
  { ...bundled("lakes"), type: "fill", paint: { "fill-color": WATER, "fill-opacity": between(ZOOM.locality, 1, 0) } },
  {
    ...bundled("stateBorders"),
    type: "line",
    minzoom: toLibreZoom(ZOOM.region),
    paint: { "line-color": COLOURS.line, "line-opacity": untilDetail },
  },
  {
    ...bundled("borders"),
    type: "line",
    paint: { "line-color": BORDER, "line-width": between(ZOOM.region, 0.3, 1), "line-opacity": untilDetail },
  },
];

export const countryTint = (country: string): FillLayerSpecification => ({
  ...bundled("land", "chosen country"),
  type: "fill",
  filter: ["==", ["get", "country"], country],
  paint: { "fill-color": COLOURS.action, "fill-opacity": between(ZOOM.locality, 0.05, 0) },
});

/** A tile server's pictures cover the outlines, which show again wherever a tile fails to come. */
export function baseStyle(tileUrl: string | null): StyleSpecification {
  const style: StyleSpecification = {
    version: 8,
    sources: {
      bundled: { type: "vector", tiles: [location.origin + BUNDLED_TILES.path], maxzoom: BUNDLED_TILES.maxZoom },
    },
    layers: [...OUTLINES],
  };
  if (tileUrl) {
    style.sources.tiles = { type: "raster", tiles: [tileUrl], tileSize: 256 };
    style.layers.push({ id: "tiles", type: "raster", source: "tiles" });
  }
  return style;
}
