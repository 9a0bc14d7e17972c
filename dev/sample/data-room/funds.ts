import { type FundTerms, NO_TERMS } from "#shared/api/fund-terms.ts";

import type { PEOPLE } from "../people.ts";

export interface SampleFund {
  owner: keyof typeof PEOPLE;
  name: string;
  description: string;
  terms: FundTerms;
  /** Shares of risk, in percent. */
  exposures: Record<string, number>;
  isListed: boolean;
  isWatermarked: boolean;
  accessTerms: string;
  /** How many of `GUESTS` are invited, from the first. */
  guestCount: number;
}

export const MANAGERS = {
  manager:
    "Larkenfell is an employee-owned manager of liquid alternatives, with offices in London and Stockholm. We run two strategies for pension plans, endowments and family offices.",
  rival: "Tarnwick trades interest rates and currencies from New York, with one team and one book.",
};

export const FUNDS: SampleFund[] = [
  {
    owner: "manager",
    name: "Larkenfell Global Macro Fund",
    description:
      "Discretionary macro in rates, currencies and commodities. It aims for cash plus 7% a year, with little correlation to equities.",
    terms: {
      ...NO_TERMS,
      assetClass: "hedge_fund",
      strategies: ["global_macro"],
      geography: ["global"],
      structure: "offshore",
      liquidity: "monthly",
      trackRecord: "5_or_more_years",
      size: 850,
      minimumTicket: 5,
      target: 400,
    },
    exposures: { Rates: 41, Currencies: 28, Commodities: 19, Equities: 12 },
    isListed: false,
    isWatermarked: true,
    accessTerms:
      "These documents are confidential, and are for professional investors only. They are not an offer of securities.\n\nYou agree to use them only to assess an investment in the fund, and not to copy them or pass them to anyone outside your organisation without our written consent.",
    guestCount: 8,
  },
  {
    owner: "manager",
    name: "Larkenfell Nordic Credit Fund",
    description: "Long and short positions in Nordic corporate bonds, chosen one issuer at a time.",
    terms: {
      ...NO_TERMS,
      assetClass: "hedge_fund",
      strategies: ["long_short_credit"],
      geography: ["europe"],
      structure: "ucits",
      liquidity: "weekly",
      trackRecord: "3_year",
      size: 220,
      minimumTicket: 0.5,
      target: 250,
    },
    exposures: { Sweden: 38, Norway: 31, Denmark: 18, Finland: 13 },
    isListed: true,
    isWatermarked: false,
    accessTerms: "",
    guestCount: 3,
  },
  {
    owner: "rival",
    name: "Tarnwick Relative Value Fund",
    description: "Market-neutral trades along the yield curves of the largest bond markets.",
    terms: {
      ...NO_TERMS,
      assetClass: "hedge_fund",
      strategies: ["fixed_income_arbitrage", "relative_value"],
      geography: ["north_america", "europe"],
      structure: "onshore",
      liquidity: "quarterly",
      trackRecord: "3_year",
      size: 480,
      minimumTicket: 10,
      target: 300,
    },
    exposures: { Dollar: 46, Euro: 27, Yen: 16, Sterling: 11 },
    isListed: true,
    isWatermarked: false,
    accessTerms: "",
    guestCount: 0,
  },
];
