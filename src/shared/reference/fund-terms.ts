import { ASSET_CLASS_KEYS, type AssetClass } from "./asset-classes.ts";
import type { Option } from "./options.ts";
import { PREFERENCE_LISTS } from "./preferences.ts";

export const TERM_LABELS = {
  assetClass: "Asset class",
  strategies: "Strategies",
  sectors: "Sectors",
  geography: "Geography",
  structure: "Structure",
  liquidity: "Liquidity",
  trackRecord: "Track record",
  size: "Fund size",
  minimumTicket: "Minimum ticket",
  target: "Target to raise",
};

export type TermName = keyof typeof TERM_LABELS;

/** The terms that a fund chooses from the taxonomy, each with the list in which investors state their side of it. */
export const TERM_LISTS = {
  strategies: "strategy",
  sectors: "sector",
  geography: "geography",
  structure: "structure",
  liquidity: "liquidity",
  trackRecord: "track_record",
} as const;

export type ChosenTerm = keyof typeof TERM_LISTS;

export const CHOSEN_TERMS = Object.keys(TERM_LISTS) as ChosenTerm[];

/** An investor may ask for this, but it names no period that a fund could offer. */
export const LIQUIDITY_OF_ASSETS = "match_underlying_investments";

/** What a fund of a class may choose, which is nothing where the class has no such list. */
export const termOptions = (assetClass: AssetClass, term: ChosenTerm): Option[] =>
  PREFERENCE_LISTS[assetClass]
    .filter(({ key }) => key === TERM_LISTS[term])
    .flatMap(({ options }) => options)
    .filter(({ key }) => key !== LIQUIDITY_OF_ASSETS);

/** Until a fund has a class, the options of any class will do. */
export const isTermOption = (assetClass: AssetClass | null, term: ChosenTerm, choice: string): boolean =>
  (assetClass ? [assetClass] : ASSET_CLASS_KEYS).some((candidate) =>
    termOptions(candidate, term).some(({ key }) => key === choice),
  );
