import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { keysOf } from "#shared/reference/options.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";
import type { MapRegion } from "#shared/reference/regions.ts";

import type { Dice } from "../dice.ts";
import type { Firm } from "./firm.ts";

export type Preferences = Record<string, string[]>;

const HOME: Record<MapRegion, string> = {
  north_america: "north_america",
  europe: "europe",
  asia_without_australia: "asia",
  australia: "asia",
  latam: "latin_america",
  middle_east: "middle_east",
  africa: "africa",
};

/** Which hedge fund strategies trade each instrument. */
const TRADED_BY = Object.entries({
  equities: /equity|merger|statistical|event|activist|multi/,
  credit: /credit|distressed|convertible|relative|multi/,
  rates: /macro|fixed_income|futures/,
  currencies: /macro|futures/,
  commodities: /commodities|futures/,
  options: /volatility|tail/,
});

export const optionsOf = (assetClass: AssetClass, list: string) =>
  PREFERENCE_LISTS[assetClass].find(({ key }) => key === list)?.options ?? [];

/** Each list opens with its mainstream options, which are chosen most. */
function favourites(dice: Dice, assetClass: AssetClass, list: string): string[] {
  const keys = keysOf(optionsOf(assetClass, list));
  const chosen = keys.filter((_, index) => dice.chance(0.7 / (1 + index * 0.6)));
  return chosen.length > 0 ? chosen : [dice.pick(keys)];
}

function sectors(dice: Dice, assetClass: AssetClass): string[] {
  const chosen = dice.some(keysOf(optionsOf(assetClass, "sector")), 4);
  const catchAll = chosen.find((key) => key === "generalist" || key === "diversified");
  return catchAll ? [catchAll] : chosen;
}

function geography(dice: Dice, { market }: Firm): string[] {
  if (dice.chance(0.3)) return ["global"];
  const home = HOME[COUNTRY_BY_CODE.get(market.country)?.region ?? "europe"];
  const abroad = ["north_america", "europe", "asia", "emerging_markets"].filter((_, index) =>
    dice.chance(0.55 - index * 0.14),
  );
  return [home, ...abroad];
}

function hedgeFundPreferences(dice: Dice, firm: Firm): Preferences {
  const keys = (list: string) => keysOf(optionsOf("hedge_fund", list));
  const strategy = [
    ...dice.some(keys("strategy"), 3),
    ...["long_short_equity", "global_macro", "multi_strategy"].filter(() => dice.chance(0.3)),
  ];
  const instruments = TRADED_BY.filter(([, traders]) => strategy.some((key) => traders.test(key))).map(([key]) => key);
  const isEuropean = COUNTRY_BY_CODE.get(firm.market.country)?.region === "europe";
  const statusWeights = firm.kind.key === "fund_of_hedge_fund" ? [65, 35] : [38, 42, isEuropean ? 20 : 0, 8, 3, 6];
  const status = dice.weighted(keys("status"), (_, index) => statusWeights[index] ?? 0);
  const isUcitsOnly = status === "live_investor_ucits_only";
  // A large investor cannot put its usual ticket into a small or young fund.
  const caution = firm.aum > 10_000 ? 1 : 0;
  return {
    strategy,
    sector: instruments.includes("equities") ? sectors(dice, "hedge_fund") : [],
    market_instrument: instruments,
    credit_instrument: instruments.includes("credit") ? dice.some(keys("credit_instrument"), 3) : [],
    market_cap: instruments.includes("equities") ? favourites(dice, "hedge_fund", "market_cap") : [],
    geography: geography(dice, firm),
    directionality_factors: strategy.map((key) => exposureOf(dice, key)),
    approach: dice.chance(isEuropean ? 0.5 : 0.2) ? favourites(dice, "hedge_fund", "approach") : [],
    status: [status],
    fund_size: keys("fund_size").slice(dice.pick([0, 0, 1, 1, 2]) + caution),
    track_record: [dice.pick(keys("track_record").slice(caution * 2))],
    liquidity: isUcitsOnly ? ["daily", "weekly"] : keys("liquidity").slice(2, dice.pick([3, 4, 4, 4, 5, 5, 6, 7, 8])),
    structure: isUcitsOnly ? ["ucits"] : dice.some(legalStructuresIn(firm.market.country), 3),
  };
}

const legalStructuresIn = (country: string) => [
  "offshore",
  "onshore",
  "offshore",
  country === "US" ? "alternative_mutual" : "ucits",
];

function exposureOf(dice: Dice, strategy: string): string {
  if (/neutral|arbitrage|relative|multi|insurance/.test(strategy)) return "market_neutral";
  if (/activist|distressed/.test(strategy)) return "long_biased";
  return strategy === "tail_risk" ? "short_biased" : dice.pick(["low_net", "variable_net"]);
}

/** Choices that fit together and fit the firm, each once and in its list's order. */
export function drawPreferences(dice: Dice, firm: Firm, assetClass: AssetClass): Preferences {
  const drawn: Preferences =
    assetClass === "hedge_fund"
      ? hedgeFundPreferences(dice, firm)
      : {
          strategy: favourites(dice, assetClass, "strategy"),
          sector: dice.chance(0.8) ? sectors(dice, assetClass) : [],
          geography: geography(dice, firm),
          structure: dice.chance(0.8) ? favourites(dice, assetClass, "structure") : [],
        };
  const preferences: Preferences = {};
  for (const { key: list, options } of PREFERENCE_LISTS[assetClass]) {
    const chosen = drawn[list] ?? [];
    if (chosen.length > 0) preferences[list] = keysOf(options).filter((key) => chosen.includes(key));
  }
  return preferences;
}
