import type { Feature, Point } from "geojson";
import { around } from "geokdbush";
import KDBush from "kdbush";
import { readFileSync } from "node:fs";
import { gunzipSync } from "node:zlib";

import { type GazetteerFile, gazetteerPath, type Town } from "#server/features/places/gazetteer.ts";
import { COUNTRIES, type Country, US_STATES } from "#shared/reference/countries.ts";
import type { Position } from "#shared/rules/distance.ts";
import { mercator, ZOOM } from "#shared/rules/mercator.ts";

interface LabelProperties {
  kind: "country" | "state" | "town";
  name: string;
  /** MapLibre's zoom from which it shows. Of two labels that collide, the lower wins. */
  fromZoom: number;
}

const SMALLEST_TOWN = 15_000;
const CLEAR_PIXELS = 40;

const label = ({ longitude, latitude }: Position, properties: LabelProperties): Feature<Point, LabelProperties> => ({
  type: "Feature",
  geometry: { type: "Point", coordinates: [longitude, latitude] },
  properties: { ...properties, fromZoom: Math.round(properties.fromZoom * 10) / 10 },
});

/** Each step of zoom brings in places a third the size. */
const stepsBelow = (largest: number, population: number) => Math.log(largest / population) / Math.log(3);

function townsOf(country: string) {
  const { towns } = JSON.parse(gunzipSync(readFileSync(gazetteerPath(country))).toString()) as GazetteerFile;
  return towns.filter(({ population }) => population >= SMALLEST_TOWN);
}

/** A town also waits until it stands clear of every larger one, so that Brooklyn is not named beside New York from afar. */
function townLabels(unsorted: Town[]) {
  const towns = unsorted.toSorted((a, b) => b.population - a.population);
  const index = new KDBush(towns.length);
  for (const { longitude, latitude } of towns) index.add(longitude, latitude);
  index.finish();
  const { x, y } = mercator(1);
  return towns.map((town, rank) => {
    const [nearest = -1] = around(index, town.longitude, town.latitude, 1, Infinity, (other) => other < rank);
    const rival = towns[nearest];
    const pixels = rival
      ? Math.hypot(x(rival.longitude - town.longitude), y(rival.latitude) - y(town.latitude))
      : Infinity;
    const fromZoom = Math.max(stepsBelow(1e7, town.population), Math.log2(CLEAR_PIXELS / pixels));
    return label(town, { kind: "town", name: town.name, fromZoom: Math.min(fromZoom, ZOOM.deepest) });
  });
}

function countryLabel(country: Country, towns: Town[]) {
  const townspeople = towns.reduce((sum, { population }) => sum + population, SMALLEST_TOWN);
  return label(country, { kind: "country", name: country.label, fromZoom: Math.min(stepsBelow(1e8, townspeople), 6) });
}

export function readLabels() {
  const countries = COUNTRIES.map((country) => ({ country, towns: townsOf(country.key) }));
  return [
    ...countries.map(({ country, towns }) => countryLabel(country, towns)),
    ...US_STATES.map((state) => label(state, { kind: "state", name: state.label, fromZoom: 3 })),
    ...townLabels(countries.flatMap(({ towns }) => towns)),
  ];
}
