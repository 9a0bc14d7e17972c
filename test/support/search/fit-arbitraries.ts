import fc from "fast-check";

import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { ClassProfile, Investor } from "#shared/api/investor-record.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { type ChosenTerm, termOptions } from "#shared/reference/fund-terms.ts";
import { keysOf, type Option } from "#shared/reference/options.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";

import { investors } from "./arbitraries.ts";

const ASSET_CLASSES = ["hedge_fund", "private_equity", "real_estate"] as const;

const generateKeys = (options: readonly Option[], maxLength: number) =>
  fc.noBias(fc.shuffledSubarray(keysOf(options), { maxLength: Math.min(maxLength, options.length) }));

function generateClassProfile(assetClass: AssetClass): fc.Arbitrary<ClassProfile> {
  const lists = PREFERENCE_LISTS[assetClass].map(({ key, options }) => [key, generateKeys(options, 2)] as const);
  return fc.record({
    text: fc.constant(null),
    allocation: fc.constantFrom(null, 1, 500),
    ticket: fc.constantFrom(null, 0, 0.5, 5, 20),
    mandate: fc.constantFrom(null, null, "Searching"),
    mandateCloses: fc.constantFrom(null, "2027-03-30"),
    preferences: fc
      .record(Object.fromEntries(lists))
      .map((preferences) => Object.fromEntries(Object.entries(preferences).filter(([, keys]) => keys.length > 0))),
  });
}

const classProfiles = fc.record(
  Object.fromEntries(ASSET_CLASSES.map((assetClass) => [assetClass, generateClassProfile(assetClass)])),
  { requiredKeys: [], noNullPrototype: true },
);

/** Investors with options from every preference list. */
export const investorsWithPreferences: fc.Arbitrary<Investor> = fc
  .tuple(investors, classProfiles)
  .map(([investor, assetClasses]) => ({ ...investor, assetClasses }));

export const fitTerms: fc.Arbitrary<FitTerms> = fc.constantFrom("hedge_fund", ...ASSET_CLASSES).chain((assetClass) => {
  const generateChoices = (term: ChosenTerm) => generateKeys(termOptions(assetClass, term), 3);
  const generateChoice = (term: ChosenTerm) => generateChoices(term).map((keys) => keys[0] ?? null);
  return fc.record({
    assetClass: fc.constant(assetClass),
    strategies: generateChoices("strategies"),
    sectors: generateChoices("sectors"),
    geography: generateChoices("geography"),
    structure: generateChoice("structure"),
    liquidity: generateChoice("liquidity"),
    trackRecord: generateChoice("trackRecord"),
    size: fc.constantFrom(null, 99, 100, 499, 500, 1_000),
    minimumTicket: fc.constantFrom(null, 0.5, 5, 6),
    target: fc.constantFrom(null, 100),
  });
});
