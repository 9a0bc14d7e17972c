import { LRUCache } from "lru-cache";

import type { Investor } from "#shared/api/investor-record.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";

import { findUsState, splitCityAndState } from "./areas.ts";
import { findTown } from "./find-town.ts";
import { gazetteerOf, type State, type Town } from "./gazetteer.ts";
import { shortName, stateKey } from "./spelling.ts";

type Place = Pick<Investor, "country" | "state" | "city">;

export type Location = Place & Pick<Investor, "latitude" | "longitude" | "locationPrecision">;

/** The texts to store, and what the gazetteer knows of them. */
type Reading = Place & { knownState?: State; town?: Town };

/** A large file names the same few thousand places again and again. */
const located = new LRUCache<string, Location>({ max: 20_000 });

/** A typed place as it is stored, at the nearest point known for it. Refuses an unknown country or US state. */
export function locate({ country, state, city }: Place): Readonly<Location> {
  const key = JSON.stringify([country, state, city]);
  const cached = located.get(key);
  if (cached) return cached;
  // Cloned, because a substring keeps its parent string in memory, such as a whole chunk of an imported file.
  const location = structuredClone(lookUp({ country, state, city }));
  located.set(key, location);
  return location;
}

function lookUp(typed: Place): Location {
  const country = COUNTRY_BY_CODE.get(typed.country);
  if (!country) throw invalidField("country", "This is not a known country.");
  const { state, city, knownState, town } = country.key === "US" ? readUsPlace(typed) : readPlace(typed);
  const { latitude, longitude } = town ?? knownState ?? country;
  const locationPrecision = (town && "city") ?? (knownState && "state") ?? "country";
  return { country: country.key, state, city: town?.name ?? city, latitude, longitude, locationPrecision };
}

/** The name under which investors in a typed city are stored: "Wien" gives "Vienna". It refuses nothing. */
export function storedCityName({
  country,
  state = null,
  city,
}: {
  country: string;
  state?: string | null;
  city: string;
}): string {
  const isPlace = COUNTRY_BY_CODE.has(country) && (country !== "US" || !state || findUsState(state));
  return (isPlace && locate({ country, state, city }).city) || city;
}

const CITIES_NAMED_LIKE_STATES = ["New York", "Washington"];

function readUsPlace(typed: Place): Reading {
  const given = typed.state ? findUsState(typed.state) : undefined;
  if (typed.state && !given) throw invalidField("state", `"${typed.state}" is not a US state or territory.`);
  if (!typed.city) return { ...typed, state: given?.key ?? null, knownState: given };

  const carried = splitCityAndState(typed.city);
  const knownState = given ?? findUsState(carried.state ?? "");
  // Where the two states disagree, no town is guessed, and the cell is kept as it was typed.
  if (given && carried.state && carried.state !== given.key) return { ...typed, state: given.key, knownState };

  const match = findTown("US", knownState?.key, carried.city);
  const namedState = knownState ? undefined : findUsState(carried.city);
  // Alone in the cell, Delaware is the state and not the town in Ohio. New York and Washington are the cities.
  if (namedState && !CITIES_NAMED_LIKE_STATES.includes(match?.town.name ?? "")) {
    return { ...typed, state: namedState.key, city: null, knownState: namedState };
  }
  const state = knownState?.key ?? (match?.isClear ? match.town.state : undefined) ?? null;
  return { ...typed, state, city: carried.city, knownState, town: match?.town };
}

/** Outside the US a state is free text. One that the gazetteer knows narrows the search, as in "Windsor, NS". */
function readPlace(typed: Place): Reading {
  const { country, state, city } = typed;
  const findState = (text: string | null) => (text ? gazetteerOf(country).statesByKey.get(stateKey(text)) : undefined);
  if (!city) return { ...typed, knownState: findState(state) };
  const knownState = findState(state ?? city.slice(shortName(city).length));
  const town = findTown(country, knownState?.key, city)?.town;
  // The cell gives way to the town's name, so its state is kept apart wherever it chose among namesakes.
  const isChosenByState = knownState && town && town !== findTown(country, undefined, town.name)?.town;
  return {
    ...typed,
    state: state ?? (isChosenByState ? knownState.key : null),
    knownState: knownState ?? findState(city),
    town,
  };
}
