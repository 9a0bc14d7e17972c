import { before, DAY, MINUTE } from "#shared/rules/dates.ts";

import type { Dice } from "../dice.ts";
import { type Kind, KINDS, type Purpose } from "../world/kinds.ts";
import type { City, Market } from "../world/market.ts";
import { AMERICAS } from "../world/markets/americas.ts";
import { ASIA_PACIFIC } from "../world/markets/asia-pacific.ts";
import { EUROPE } from "../world/markets/europe.ts";
import { MIDDLE_EAST_AND_AFRICA } from "../world/markets/middle-east-and-africa.ts";
import { createNamer, type Naming } from "./naming.ts";
import { rounded } from "./wording.ts";

/** The facts that every part of one record has to agree with. */
export interface Firm extends Naming {
  kind: Kind;
  market: Market;
  city: City;
  aum: number;
  /** Whether amounts may appear in the record. */
  disclosesAum: boolean;
  /** Not yet researched: little more than a name and a place. */
  isThin: boolean;
  founded: number;
  updatedAt: Date;
}

export const MARKETS = [...AMERICAS, ...EUROPE, ...ASIA_PACIFIC, ...MIDDLE_EAST_AND_AFRICA];

const OLDEST: Record<Purpose, number> = {
  pension: 90,
  charity: 110,
  balance_sheet: 130,
  state: 55,
  manager: 40,
  adviser: 45,
  family: 45,
};

/** Within the last two years, and more often lately. */
function recentMoment(dice: Dice, now: Date): Date {
  const moment = before(now, dice.fraction() ** 1.8 * 730 * DAY).getTime();
  return new Date(moment - (moment % MINUTE));
}

function drawAum(dice: Dice, { medianAum, aumSpread }: Kind, wealth: number): number {
  const most = Math.min(medianAum * wealth * Math.exp(2.7 * aumSpread), 2_500_000);
  // Drawn again rather than cut off, which would leave many firms with the same figure.
  for (;;) {
    const aum = dice.around(medianAum * wealth, aumSpread);
    if (aum >= 20 && aum <= most) return rounded(aum, 3);
  }
}

export function* generateFirms(dice: Dice, count: number, now: Date): Generator<Firm> {
  const nameFirm = createNamer(dice);
  for (let made = 0; made < count; made++) {
    const market = dice.weighted(MARKETS, ({ weight }) => weight);
    const kind = dice.weighted(KINDS, ({ key, weight }) => weight * (market.culture.tilt?.[key] ?? 1));
    // Pensions and charities are found all over a country, where the rest crowd into its financial centres.
    const isLocal = kind.purpose === "pension" || kind.purpose === "charity";
    const city = dice.weighted(market.cities, ({ weight }) => (isLocal ? Math.sqrt(weight) : weight));
    const cityWealth = isLocal ? 1 : (city.weight / 40) ** 0.25;
    const aum = drawAum(dice, kind, Math.max(0.1, market.wealth * cityWealth));
    const isThin = aum < 5000 && dice.chance(0.1);
    const oldest = kind.key === "crypto_fund_of_fund" ? 9 : OLDEST[kind.purpose];
    yield {
      kind,
      market,
      city,
      aum,
      disclosesAum: dice.chance(isThin || kind.purpose === "family" ? 0.65 : 0.985),
      isThin,
      founded: now.getUTCFullYear() - dice.between(Math.max(4, Math.round(oldest / 5)), oldest),
      updatedAt: recentMoment(dice, now),
      ...nameFirm(market.culture, kind),
    };
  }
}
