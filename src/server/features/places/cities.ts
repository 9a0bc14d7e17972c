import type { City } from "#shared/api/map.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { countryLabel, stateLabel } from "#shared/reference/countries.ts";
import { foldedWords } from "#shared/rules/folding.ts";

import { findCountry, findUsState } from "./areas.ts";
import { pickLikeliestTown } from "./find-town.ts";
import { gazetteerOf, getWorldTowns, type Town } from "./gazetteer.ts";
import { stateKey, townKey } from "./spelling.ts";

// Looks up a city anywhere in the world from text of the form "city[, state][, country]".

const SUGGESTION_COUNT = 8;

function parseCityText(text: string) {
  const [name = "", ...qualifiers] = text.split(",").map((part) => part.trim());
  return { name, nameKey: townKey(name), qualifiers: qualifiers.filter(Boolean) };
}

/** A country or US state selects complete gazetteers, possibly two: "CA" is both Canada and California. */
function selectTownIndexes(qualifiers: string[]): Map<string, Town[]>[] {
  const area = qualifiers.at(-1) ?? "";
  const countries = [findCountry(area)?.key, findUsState(area) && "US"].filter((country) => country !== undefined);
  return countries.length > 0 ? countries.map((country) => gazetteerOf(country).townsByKey) : [getWorldTowns()];
}

function isInArea({ country, state }: Town, area: string): boolean {
  if (findCountry(area)?.key === country) return true;
  if (!state) return false;
  return country === "US" ? findUsState(area)?.key === state : stateKey(area) === stateKey(state);
}

function findTownByText(townIndexes: Map<string, Town[]>[], text: string): Town | undefined {
  const { nameKey, qualifiers } = parseCityText(text);
  const candidates = townIndexes
    .flatMap((townsByKey) => townsByKey.get(nameKey) ?? [])
    .filter((town) => qualifiers.every((area) => isInArea(town, area)));
  return pickLikeliestTown(candidates, nameKey)?.town;
}

const listAreaLabels = ({ country, state }: Town) =>
  state ? [stateLabel(country, state), countryLabel(country)] : [countryLabel(country)];

const joinLabel = (parts: string[]) => parts.map((part) => part.replaceAll(",", "")).join(", ");

/** Shortest first: "Oslo, Norway" or "Austin, Texas", then the form with both state and country. */
function listLabels(town: Town): [string, string] {
  const { name, country, state } = town;
  const mainArea = country === "US" && state ? stateLabel(country, state) : countryLabel(country);
  return [joinLabel([name, mainArea]), joinLabel([name, ...listAreaLabels(town)])];
}

/** Resolves `text` to the most populous town that it names. Throws 400 for the field `near` if there is none. */
export function requireCity(text: string): City {
  const townIndexes = selectTownIndexes(parseCityText(text).qualifiers);
  const town = findTownByText(townIndexes, text);
  if (!town) {
    const advice = "Check the spelling. For a small town, add its country after a comma.";
    throw invalidField("near", `No city called “${text}” was found. ${advice}`);
  }
  return { label: findUniqueLabel(townIndexes, town) ?? text, latitude: town.latitude, longitude: town.longitude };
}

/** Returns a label that resolves back to `town`. There is none if a larger town in its state has the same name. */
const findUniqueLabel = (townIndexes: Map<string, Town[]>[], town: Town) =>
  listLabels(town).find((label) => findTownByText(townIndexes, label) === town);

/** Returns the labels of the towns that `text` is a prefix of, most populous first. */
export function suggestCities(text: string): string[] {
  const { name, nameKey, qualifiers } = parseCityText(text);
  if (!nameKey) return [];
  // `townKey` reads "So" as "South", but it may also be the start of "Sofia".
  const literalPrefix = foldedWords(name).join("");
  const hasPrefix = (key: string) => key.startsWith(nameKey) || key.startsWith(literalPrefix);
  const townIndexes = selectTownIndexes(qualifiers);

  const candidates = new Set<Town>();
  for (const townsByKey of townIndexes) {
    for (const [key, towns] of townsByKey) if (hasPrefix(key)) for (const town of towns) candidates.add(town);
  }

  const matchesArea = (town: Town, area: string) =>
    isInArea(town, area) || listAreaLabels(town).some((label) => stateKey(label).startsWith(stateKey(area)));
  // Large cities have hundreds of alternative names, so those match only in full.
  const matchesName = ({ keys, otherKeys }: Town) => keys.some(hasPrefix) || otherKeys.includes(nameKey);

  return [...candidates]
    .filter((town) => matchesName(town) && qualifiers.every((area) => matchesArea(town, area)))
    .sort((a, b) => b.population - a.population)
    .slice(0, SUGGESTION_COUNT)
    .flatMap((town) => findUniqueLabel(townIndexes, town) ?? []);
}
