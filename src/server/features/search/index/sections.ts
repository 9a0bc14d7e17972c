import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";

/** A part of an investor's record that is open or locked as a whole. The general one is never locked. */
export type Section = AssetClass | "general";

export const sectionsFor = (assetClasses: readonly AssetClass[]): Section[] => ["general", ...assetClasses];

export const SECTIONS = sectionsFor(ASSET_CLASS_KEYS);

export const perSection = <Value>(create: (section: Section) => Value) =>
  Object.fromEntries(SECTIONS.map((section) => [section, create(section)])) as Record<Section, Value>;
