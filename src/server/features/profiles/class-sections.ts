import type { ClassProfile, ClassProfiles } from "#shared/api/investor-record.ts";
import type { ClassSection } from "#shared/api/profiles.ts";
import { ASSET_CLASSES, type AssetClass } from "#shared/reference/asset-classes.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";

/** An investor's classes in the taxonomy's order, with a label beside each stored key. */
export function classSectionsOf(profiles: ClassProfiles): ClassSection[] {
  return ASSET_CLASSES.flatMap(({ key, label }) => {
    const profile = profiles[key];
    if (!profile) return [];
    const { text, allocation, ticket } = profile;
    return { key, label, text, allocation, ticket, preferences: chosenPreferences(key, profile) };
  });
}

const chosenPreferences = (assetClass: AssetClass, { preferences }: ClassProfile) =>
  PREFERENCE_LISTS[assetClass]
    .map((list) => ({ ...list, options: list.options.filter(({ key }) => preferences[list.key]?.includes(key)) }))
    .filter(({ options }) => options.length > 0);
