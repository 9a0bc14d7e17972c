import { GeoJSONVT } from "@maplibre/geojson-vt";
import { fromGeojsonVt } from "@maplibre/vt-pbf";
import type { Feature } from "geojson";
import { mkdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { gzipSync } from "node:zlib";

import { readLabels } from "./labels.ts";
import { readOutlines } from "./outlines.ts";

/** At the deepest zoom this makes steps of 300 m, which is as fine as the outlines are. */
const EXTENT = 8192;

/** Writes every tile, the empty ones too, so that no request for one fails. */
export function writeTiles(folder: string, maxZoom: number): void {
  const cut = (features: Feature[]) =>
    new GeoJSONVT({ type: "FeatureCollection", features }, { maxZoom, extent: EXTENT, tolerance: 6 });
  const outlines = Object.entries(readOutlines()).map(([name, features]) => [name, cut(features)] as const);
  const labels = readLabels();

  mkdirSync(folder, { recursive: true });
  for (let zoom = 0; zoom <= maxZoom; zoom++) {
    const shownLabels = labels.filter(({ properties }) => zoom === maxZoom || properties.fromZoom <= zoom);
    const layers = [...outlines, ["labels", cut(shownLabels)] as const];
    for (let x = 0; x < 2 ** zoom; x++) {
      for (let y = 0; y < 2 ** zoom; y++) {
        const content = layers.flatMap(([name, layer]) => {
          const tile = layer.getTile(zoom, x, y);
          return tile?.features.length ? [[name, tile] as const] : [];
        });
        const bytes = fromGeojsonVt(Object.fromEntries(content), { version: 2, extent: EXTENT });
        const file = join(folder, `${zoom}-${x}-${y}.pbf`);
        writeFileSync(file, bytes);
        writeFileSync(`${file}.gz`, gzipSync(bytes));
      }
    }
  }
}
