import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Verdict } from "#shared/api/fit.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import {
  type ChosenTerm,
  LIQUIDITY_OF_ASSETS,
  TERM_LISTS,
  type TermName,
  termOptions,
} from "#shared/reference/fund-terms.ts";
import { keysOf, labelsOf, type Option } from "#shared/reference/options.ts";
import { countOf, formatExactAmount } from "#shared/rules/amounts.ts";

/** Compares one term of a fund with the options of one preference list. */
export interface PreferenceRule {
  term: TermName;
  listKey: string;
  fundTerm: string;
  compareOption: (optionKey: string) => Verdict;
  /** `options` are the investor's options that gave `verdict`: at least one, in list order. */
  explainVerdict: (verdict: Verdict, options: Option[]) => string;
}

const UNRESTRICTED_OPTIONS = ["global", "generalist", "diversified"];
const EMERGING_REGIONS = ["asia", "latin_america", "middle_east", "africa"];

const TRACK_RECORD_YEARS = new Map([
  ["no_track_record", 0],
  ["1_year", 1],
  ["2_year", 2],
  ["3_year", 3],
  ["5_or_more_years", 5],
]);

const FUND_SIZE_LOWER_BOUNDS = new Map([
  ["less_than_100m", 0],
  ["100m_to_500m", 100],
  ["500m_to_1bn", 500],
  ["1bn_plus", 1_000],
]);

/** A Global fund is neither what an investor in Europe asks for, nor ruled out by it. */
const overlapsPartly = (fundKey: string, investorKey: string) =>
  UNRESTRICTED_OPTIONS.includes(fundKey) ||
  (fundKey === "emerging_markets" && EMERGING_REGIONS.includes(investorKey)) ||
  (investorKey === "emerging_markets" && EMERGING_REGIONS.includes(fundKey));

function buildUnorderedRule(assetClass: AssetClass, term: ChosenTerm, fundKeys: string[]): PreferenceRule {
  return {
    term,
    listKey: TERM_LISTS[term],
    fundTerm: fundKeys.map(labelsOf(termOptions(assetClass, term))).join(", "),
    compareOption(optionKey) {
      if (fundKeys.includes(optionKey) || UNRESTRICTED_OPTIONS.includes(optionKey)) return "match";
      return fundKeys.some((fundKey) => overlapsPartly(fundKey, optionKey)) ? "unknown" : "conflict";
    },
    explainVerdict(verdict, options) {
      const labels = options.map(({ label }) => label).join(", ");
      if (verdict === "unknown") return `Seeks ${labels}: a partial overlap`;
      return verdict === "match" ? `Seeks ${labels}` : `Seeks only ${labels}`;
    },
  };
}

function buildLiquidityRule(assetClass: AssetClass, fundKey: string): PreferenceRule {
  const periods = termOptions(assetClass, "liquidity");
  const getLabel = labelsOf(periods);
  const keysByLength = keysOf(periods);
  return {
    term: "liquidity",
    listKey: TERM_LISTS.liquidity,
    fundTerm: getLabel(fundKey),
    compareOption(optionKey) {
      if (optionKey === LIQUIDITY_OF_ASSETS) return "unknown";
      return keysByLength.indexOf(fundKey) <= keysByLength.indexOf(optionKey) ? "match" : "conflict";
    },
    explainVerdict(verdict, options) {
      if (verdict === "unknown") return "Needs liquidity that matches the underlying investments";
      const longestPeriod = options.at(-1) as Option;
      if (longestPeriod.key.endsWith("_lock")) return `Takes up to a ${longestPeriod.label}`;
      return `${verdict === "match" ? "Takes" : "Needs"} ${longestPeriod.label} liquidity`;
    },
  };
}

function buildTrackRecordRule(assetClass: AssetClass, fundKey: string): PreferenceRule {
  const getYears = (key: string) => TRACK_RECORD_YEARS.get(key) as number;
  return {
    term: "trackRecord",
    listKey: TERM_LISTS.trackRecord,
    fundTerm: labelsOf(termOptions(assetClass, "trackRecord"))(fundKey),
    compareOption: (optionKey) => (getYears(fundKey) >= getYears(optionKey) ? "match" : "conflict"),
    explainVerdict(_verdict, options) {
      const years = Math.min(...keysOf(options).map(getYears));
      return years === 0 ? "Needs no track record" : `Needs a track record of ${countOf(years, "year")}`;
    },
  };
}

function buildSizeRule(fundSize: number): PreferenceRule {
  const getLowerBound = (key: string) => FUND_SIZE_LOWER_BOUNDS.get(key) as number;
  return {
    term: "size",
    listKey: "fund_size",
    fundTerm: formatExactAmount(fundSize),
    compareOption: (optionKey) => (fundSize >= getLowerBound(optionKey) ? "match" : "conflict"),
    explainVerdict(_verdict, options) {
      const minimum = Math.min(...keysOf(options).map(getLowerBound));
      return minimum === 0 ? "Needs no minimum fund size" : `Needs a fund of at least ${formatExactAmount(minimum)}`;
    },
  };
}

/** Returns a rule for each term that is set and has a preference list in the fund's asset class. */
export function buildPreferenceRules(terms: FitTerms): PreferenceRule[] {
  const { assetClass, structure, liquidity, trackRecord, size } = terms;
  const rules: PreferenceRule[] = [];
  for (const term of ["strategies", "sectors", "geography"] as const) {
    if (terms[term].length > 0) rules.push(buildUnorderedRule(assetClass, term, terms[term]));
  }
  if (structure) rules.push(buildUnorderedRule(assetClass, "structure", [structure]));
  if (liquidity) rules.push(buildLiquidityRule(assetClass, liquidity));
  if (trackRecord) rules.push(buildTrackRecordRule(assetClass, trackRecord));
  if (size !== null && assetClass === "hedge_fund") rules.push(buildSizeRule(size));
  return rules;
}
