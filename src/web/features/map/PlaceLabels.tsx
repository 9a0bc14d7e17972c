import { Layer, Source } from "@vis.gl/react-maplibre";
import type { SymbolLayerSpecification } from "maplibre-gl";

import { COLOURS } from "#shared/reference/colours.ts";
import type { Position } from "#shared/rules/distance.ts";
import { ZOOM } from "#shared/rules/mercator.ts";
import { useConfig } from "#web/lib/config.ts";

import { toLibreZoom } from "./camera.ts";

/** With no glyph server in the style, MapLibre draws text in the page's own fonts. */
const FONT = ["Inter Variable"];
const HALO = { "text-halo-color": COLOURS.card, "text-halo-width": 1.2 };

const labels = (kind: string, layout: SymbolLayerSpecification["layout"]): SymbolLayerSpecification => ({
  id: `${kind} labels`,
  type: "symbol",
  source: "bundled",
  "source-layer": "labels",
  filter: ["all", ["==", ["get", "kind"], kind], ["<=", ["get", "fromZoom"], ["zoom"]]],
  layout: { "text-field": ["get", "name"], "text-font": FONT, "symbol-sort-key": ["get", "fromZoom"], ...layout },
  paint: { ...HALO, "text-color": COLOURS.quiet },
});

const areaLabels = (kind: string, size: number) => ({
  ...labels(kind, {
    "text-size": size,
    "text-transform": "uppercase",
    "text-letter-spacing": 0.1,
    "text-max-width": 7,
  }),
  maxzoom: toLibreZoom(ZOOM.locality),
});

/** A later layer wins where labels collide. */
const PLACE_LAYERS = [
  areaLabels("state", 9),
  labels("town", {
    "text-size": ["step", ["get", "fromZoom"], 12.5, 5, 11],
    "text-padding": 4,
    // A town's name stands on it, or else as near as a pin there allows.
    "text-variable-anchor-offset": ["center", [0, 0], "top", [0, 1.3], "bottom", [0, -2], "top", [0, 2.2]],
  }),
  areaLabels("country", 11),
];

/** Names countries, states, towns and, close up, the given markers. A tile server's pictures bring their own names. */
export function PlaceLabels({ markers }: { markers: (Position & { radius: number; name?: string })[] }) {
  if (useConfig().mapTileUrl) return null;
  const features = markers.map(({ longitude, latitude, radius, name }) => ({
    type: "Feature" as const,
    geometry: { type: "Point" as const, coordinates: [longitude, latitude] },
    properties: { size: radius * 1.7, name },
  }));
  return (
    <>
      {PLACE_LAYERS.map((layer) => (
        <Layer key={layer.id} {...layer} />
      ))}
      <Source type="geojson" data={{ type: "FeatureCollection", features }}>
        <Layer
          type="symbol"
          minzoom={toLibreZoom(ZOOM.detail)}
          layout={{
            "text-field": ["get", "name"],
            "text-font": FONT,
            "text-size": 11,
            "text-variable-anchor": ["top", "bottom", "left", "right"],
            "text-radial-offset": 1.4,
          }}
          paint={{ ...HALO, "text-color": COLOURS.circle }}
        />
        {/* MapLibre knows nothing of the markers, so an unseen letter claims the room of each. */}
        <Layer
          type="symbol"
          layout={{
            "text-field": "W",
            "text-font": FONT,
            "text-size": ["get", "size"],
            "text-allow-overlap": true,
            "text-padding": 0,
          }}
          paint={{ "text-opacity": 0 }}
        />
      </Source>
    </>
  );
}
