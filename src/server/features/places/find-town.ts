import { gazetteerOf, keyStart, type Town } from "./gazetteer.ts";
import { shortName, townKey } from "./spelling.ts";

/** A town's own name beats a larger town's other name, but a hamlet called Wien would not beat Vienna. */
const OWN_NAME_WEIGHT = 100;

/** A town this many times the size of each namesake is the one that people mean. */
const CLEAR_LEAD = 10;

/** Below this size, a town found by a part of the text may be only a namesake of one that the gazetteer lacks. */
const WELL_KNOWN_FROM = 10_000;

/** Old registers cut names off at a fixed width, seldom a narrower one than this. */
const CUT_OFF_FROM = 15;

interface Match {
  town: Town;
  /** No namesake comes near it in size. */
  isClear: boolean;
}

/** The town that a typed city means. Of several it is the largest, and it is never in another state than `state`. */
export function findTown(country: string, state: string | undefined, city: string): Match | undefined {
  const { townsByKey, townsByKeyStart } = gazetteerOf(country);
  const inState = (towns: Town[] = []) => towns.filter((town) => !state || !town.state || town.state === state);

  function byName(name: string) {
    const key = townKey(name);
    return pickLikeliestTown(inState(townsByKey.get(key)), key);
  }

  function byFirstPart() {
    const matches = firstParts(city).map(byName);
    return matches.find((match) => match?.isClear && match.town.population >= WELL_KNOWN_FROM);
  }

  function byCutOffName() {
    if (city.length < CUT_OFF_FROM) return undefined;
    const start = townKey(city);
    const towns = inState(townsByKeyStart.get(keyStart(start))).filter(({ keys }) =>
      keys.some((key) => key.startsWith(start)),
    );
    return towns.length === 1 ? pickLikeliestTown(towns, start) : undefined;
  }

  return byName(city) ?? byName(withoutPostalParts(city)) ?? byCutOffName() ?? byFirstPart();
}

export function pickLikeliestTown(towns: Town[], key: string): Match | undefined {
  const weight = ({ keys, population }: Town) => (population + 1) * (keys.includes(key) ? OWN_NAME_WEIGHT : 1);
  const [town, rival] = towns.toSorted((a, b) => weight(b) - weight(a));
  return town && { town, isClear: !rival || weight(town) >= CLEAR_LEAD * weight(rival) };
}

const isPostalWord = (word: string) => /\d|^c[eé]dex$/i.test(word);
const DISTRICT_LETTERS = / (\p{Lu}{1,2}|[IVX]+)\.?$/u;

/** The town in "75008 Paris", "Paris Cedex 08", "London EC2V 7HH", "Budapest 05. ker." or "København K". */
function withoutPostalParts(city: string): string {
  const name: string[] = [];
  for (const word of city.split(/\s+/)) {
    if (!isPostalWord(word)) name.push(word);
    else if (name.length > 0) break;
  }
  return name.join(" ").replace(DISTRICT_LETTERS, "");
}

/** The town in "Weiden i.d.OPf.", "Essen, Ruhr" or "Berlin-Mitte". */
const firstParts = (city: string) => [shortName(city), ...city.split("-", 1)].map(withoutPostalParts);
