import { existsSync, readFileSync } from "node:fs";
import { gunzipSync } from "node:zlib";

import { packagePath } from "#server/platform/package-path.ts";
import type { Area } from "#shared/reference/countries.ts";

export type State = Omit<Area, "label">;

export interface Town {
  /** Its usual English name. */
  name: string;
  /** An ISO code. */
  country: string;
  /** The `key` of its state. */
  state?: string;
  latitude: number;
  longitude: number;
  population: number;
  /** The `townKey`s of its own name. */
  keys: string[];
  /** Those of its short, former and foreign names. */
  otherKeys: string[];
}

/** What scripts/build-gazetteer.ts writes for each country. */
export interface GazetteerFile {
  towns: Town[];
  states: (State & { keys: string[] })[];
}

interface Gazetteer {
  townsByKey: Map<string, Town[]>;
  /** By the `keyStart` of their own names. */
  townsByKeyStart: Map<string, Town[]>;
  statesByKey: Map<string, State>;
}

export const gazetteerPath = (country: string): string => packagePath(`dist/data/gazetteer/${country}.json.gz`);

/** The file with the larger towns of every country, for lookups that name no country. */
export const WORLD_GAZETTEER_PATH = gazetteerPath("world");

export const keyStart = (key: string): string => key.slice(0, 8);

const loaded = new Map<string, Gazetteer>();

/** A country is read when it is first asked for. */
export function gazetteerOf(country: string): Gazetteer {
  const gazetteer = loaded.get(country) ?? load(gazetteerPath(country));
  loaded.set(country, gazetteer);
  return gazetteer;
}

let worldTownsByKey: Map<string, Town[]> | undefined;

/** Loaded on the first call. */
export const getWorldTowns = (): Map<string, Town[]> =>
  (worldTownsByKey ??= indexTownsByName(readGazetteerFile(WORLD_GAZETTEER_PATH).towns));

function readGazetteerFile(path: string): GazetteerFile {
  if (!existsSync(path)) throw new Error("The gazetteer has not been built. Run `npm run build`.");
  return JSON.parse(gunzipSync(readFileSync(path)).toString()) as GazetteerFile;
}

const indexTownsByName = (towns: Town[]) => indexTowns(towns, ({ keys, otherKeys }) => [...keys, ...otherKeys]);

function load(path: string): Gazetteer {
  const { towns, states } = readGazetteerFile(path);
  return {
    townsByKey: indexTownsByName(towns),
    townsByKeyStart: indexTowns(towns, ({ keys }) => new Set(keys.map(keyStart))),
    statesByKey: new Map(states.flatMap((state) => state.keys.map((key) => [key, state]))),
  };
}

function indexTowns(towns: Town[], keysOf: (town: Town) => Iterable<string>): Map<string, Town[]> {
  const index = new Map<string, Town[]>();
  for (const town of towns) {
    // `concat` allocates an array of the exact length. A spread reserves 16 more slots for every key.
    for (const key of keysOf(town)) index.set(key, (index.get(key) ?? []).concat(town));
  }
  return index;
}
