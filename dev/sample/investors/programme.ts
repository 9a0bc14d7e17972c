import type { ClassProfiles } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";
import { formatList } from "#shared/rules/format-list.ts";

import type { Firm } from "./firm.ts";
import { optionsOf, type Preferences } from "./preferences.ts";
import { inSentence } from "./wording.ts";

type Stance = "active" | "static" | "considering" | "leaving" | "gone";

/** What a firm does in one asset class, which its text and its mandate both describe. */
export interface Programme {
  firm: Firm;
  assetClass: AssetClass;
  preferences: Preferences;
  stance: Stance;
  allocation: number | null;
  ticket: number | null;
  managers: number;
}

export const CLASS_NOUNS: Record<AssetClass, string> = {
  hedge_fund: "hedge funds",
  private_equity: "private equity",
  private_debt: "private debt",
  venture_capital: "venture capital",
  real_estate: "real estate",
  infrastructure: "infrastructure",
  digital_assets: "digital assets",
};

const STANCES: Record<string, Stance> = {
  live_investor_relatively_static_portfolio: "static",
  considering_hf_investment: "considering",
  live_investor_but_closing_all_hedge_fund_investments: "leaving",
  past_hf_investor_no_live_investments: "gone",
};

export const stanceOf = ({ status }: Preferences): Stance => STANCES[status?.[0] ?? ""] ?? "active";

/** The classes that a firm is invested in and means to stay in. */
export const standingClasses = (profiles: ClassProfiles): AssetClass[] =>
  ASSET_CLASS_KEYS.filter((key) => profiles[key] && ["active", "static"].includes(stanceOf(profiles[key].preferences)));

const labelsIn = ({ assetClass, preferences }: Programme, list: string) =>
  optionsOf(assetClass, list)
    .filter(({ key }) => preferences[list]?.includes(key))
    .map(({ label }) => label);

/** The choices of one list, worded for the middle of a sentence. */
export const choicesIn = (programme: Programme, list: string): string[] => labelsIn(programme, list).map(inSentence);

/** "globally", or "in Europe and emerging markets". */
export function whereItInvests(programme: Programme): string {
  const regions = labelsIn(programme, "geography");
  return regions.includes("Global") ? "globally" : `in ${formatList(regions).replace("Emerging Markets", inSentence)}`;
}
