import { FLAT_NAMES } from "#shared/api/profile-flat-names.ts";
import type { ClassSection } from "#shared/api/profiles.ts";

type Preferences = ClassSection["preferences"];

/** One class as the profile's flat fields. Without a section, the investor is not in the class and they are empty. */
export function flatFieldsOf(assetClass: ClassSection["key"], section?: ClassSection): [string, unknown][] {
  const { text, allocation, lists } = FLAT_NAMES[assetClass];
  const preferences = section?.preferences ?? [];

  const fields: [string, unknown][] = [[text, section?.text ?? null]];
  if (allocation) fields.push([allocation, section?.allocation ?? null]);
  for (const [list, field] of Object.entries(lists))
    fields.push([field, labelsIn(preferences, list).join(", ") || null]);
  if (assetClass === "hedge_fund") fields.push(["activeStrategies", hedgeFundStrategies(preferences)]);
  if (assetClass === "digital_assets") fields.push(["digitalStrategies", digitalStrategies(preferences)]);
  return fields;
}

const chosenIn = (preferences: Preferences, list: string) => preferences.find(({ key }) => key === list)?.options ?? [];

const labelsIn = (preferences: Preferences, list: string) => chosenIn(preferences, list).map(({ label }) => label);

function hedgeFundStrategies(preferences: Preferences) {
  const specifics = preferences
    .filter(({ heading }) => heading === "Strategy Specifics")
    .flatMap(({ key }) => labelsIn(preferences, key));
  const groups: Record<string, Record<string, string[]>> = {};
  for (const { heading = "", label } of chosenIn(preferences, "strategy")) (groups[heading] ??= {})[label] = specifics;
  return groups;
}

const digitalStrategies = (preferences: Preferences) =>
  Object.fromEntries(labelsIn(preferences, "strategy").map((strategy) => [strategy, labelsIn(preferences, "sector")]));
