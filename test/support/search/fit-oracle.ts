import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Verdict } from "#shared/api/fit.ts";
import type { ClassProfiles } from "#shared/api/investor-record.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { hasLiveMandate } from "#shared/rules/mandates.ts";

import { expectedMatches, type World } from "./oracle.ts";

// The rules of docs/fit.md, applied to one investor record at a time. It shares no fit code with the index.

const LIQUIDITY_ORDER = ["daily", "weekly", "monthly", "quarterly", "1_year_lock", "2_year_lock", "2_plus_year_lock"];
const TRACK_RECORD_ORDER = ["no_track_record", "1_year", "2_year", "3_year", "5_or_more_years"];
const MINIMUM_SIZES: Record<string, number> = {
  less_than_100m: 0,
  "100m_to_500m": 100,
  "500m_to_1bn": 500,
  "1bn_plus": 1_000,
};

const intersects = (keys: string[], otherKeys: string[]) => keys.some((key) => otherKeys.includes(key));
const isUnrestricted = (keys: string[]) => intersects(keys, ["global", "generalist", "diversified"]);
const hasEmergingRegion = (keys: string[]) => intersects(keys, ["asia", "latin_america", "middle_east", "africa"]);

function compareSets(fundKeys: string[], investorKeys: string[] = []): Verdict {
  if (investorKeys.length === 0) return "unknown";
  if (isUnrestricted(investorKeys) || intersects(fundKeys, investorKeys)) return "match";
  if (isUnrestricted(fundKeys)) return "unknown";
  if (fundKeys.includes("emerging_markets") && hasEmergingRegion(investorKeys)) return "unknown";
  if (investorKeys.includes("emerging_markets") && hasEmergingRegion(fundKeys)) return "unknown";
  return "conflict";
}

function compareWithMinimum(value: number | null, acceptedMinimums: number[]): Verdict {
  if (value === null || acceptedMinimums.length === 0) return "unknown";
  return value >= Math.min(...acceptedMinimums) ? "match" : "conflict";
}

function compareLiquidity(fundKey: string, investorKeys: string[] = []): Verdict {
  if (intersects(investorKeys, LIQUIDITY_ORDER.slice(LIQUIDITY_ORDER.indexOf(fundKey)))) return "match";
  return investorKeys.length === 0 || investorKeys.includes("match_underlying_investments") ? "unknown" : "conflict";
}

function compareAssetClass({ assetClass }: FitTerms, profiles: ClassProfiles): Verdict {
  if (Object.keys(profiles).length === 0) return "unknown";
  const profile = profiles[assetClass];
  const exitStatuses = ["past_hf_investor_no_live_investments", "live_investor_but_closing_all_hedge_fund_investments"];
  return !profile || intersects(profile.preferences.status ?? [], exitStatuses) ? "conflict" : "match";
}

function compareStructure(fundKey: string, { status, structure }: Record<string, string[]>): Verdict {
  if (status?.includes("live_investor_ucits_only")) return fundKey === "ucits" ? "match" : "conflict";
  return compareSets([fundKey], structure);
}

function getExpectedVerdicts(terms: FitTerms, profiles: ClassProfiles): Record<string, Verdict> {
  const { preferences = {}, ticket = null } = profiles[terms.assetClass] ?? {};
  const verdicts: Record<string, Verdict> = { "Asset class": compareAssetClass(terms, profiles) };
  if (terms.strategies.length > 0) verdicts.Strategies = compareSets(terms.strategies, preferences.strategy);
  if (terms.sectors.length > 0) verdicts.Sectors = compareSets(terms.sectors, preferences.sector);
  if (terms.geography.length > 0) verdicts.Geography = compareSets(terms.geography, preferences.geography);
  if (terms.structure) verdicts.Structure = compareStructure(terms.structure, preferences);
  if (terms.liquidity) verdicts.Liquidity = compareLiquidity(terms.liquidity, preferences.liquidity);
  if (terms.trackRecord) {
    const requiredIndexes = (preferences.track_record ?? []).map((key) => TRACK_RECORD_ORDER.indexOf(key));
    verdicts["Track record"] = compareWithMinimum(TRACK_RECORD_ORDER.indexOf(terms.trackRecord), requiredIndexes);
  }
  if (terms.size && terms.assetClass === "hedge_fund") {
    const requiredSizes = (preferences.fund_size ?? []).map((key) => MINIMUM_SIZES[key]!);
    verdicts["Fund size"] = compareWithMinimum(terms.size, requiredSizes);
  }
  if (terms.minimumTicket) verdicts["Minimum ticket"] = compareWithMinimum(ticket, [terms.minimumTicket]);
  return verdicts;
}

/** Returns the matches in fit order. */
export function getExpectedRanking(world: World, query: SearchQuery, terms: FitTerms) {
  const isEntitled = (assetClass: string) => world.visibility.assetClasses?.some((key) => key === assetClass) ?? true;
  const rows = expectedMatches(world, query).map((investor) => {
    const entitledEntries = Object.entries(investor.assetClasses).filter(([assetClass]) => isEntitled(assetClass));
    const profiles: ClassProfiles = isEntitled(terms.assetClass) ? Object.fromEntries(entitledEntries) : {};
    return {
      id: investor.id,
      verdicts: getExpectedVerdicts(terms, profiles),
      hasLiveMandate: [investor, profiles[terms.assetClass]].some((part) => part && hasLiveMandate(part, world.now)),
    };
  });

  type Row = (typeof rows)[number];
  const hasConflict = ({ verdicts }: Row) => Object.values(verdicts).includes("conflict");
  const countMatches = ({ verdicts }: Row) => Object.values(verdicts).filter((verdict) => verdict === "match").length;
  // `rows` is in AUM order, and the sort is stable.
  return rows.sort(
    (a, b) =>
      Number(hasConflict(a)) - Number(hasConflict(b)) ||
      Number(b.hasLiveMandate) - Number(a.hasLiveMandate) ||
      countMatches(b) - countMatches(a),
  );
}
