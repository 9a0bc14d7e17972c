export type Purpose = "pension" | "charity" | "balance_sheet" | "state" | "manager" | "adviser" | "family";

/** The percentage that invest in each asset class, in the order of `ASSET_CLASSES`. */
type Appetite = [
  hedge: number,
  equity: number,
  debt: number,
  venture: number,
  property: number,
  infra: number,
  digital: number,
];

const kind = (
  noun: string,
  purpose: Purpose,
  weight: number,
  [medianAum, aumSpread, alternativesShare]: [number, number, number],
  appetite: Appetite,
) => ({ noun, purpose, weight, medianAum, aumSpread, alternativesShare, appetite });

/** What each investor type is like in the real market. */
const BY_KEY = {
  asset_manager: kind("asset manager", "manager", 70, [7000, 2, 0.14], [62, 50, 42, 20, 42, 30, 10]),
  bank: kind("bank", "balance_sheet", 32, [24_000, 1.5, 0.04], [55, 58, 45, 25, 40, 28, 10]),
  corporation: kind("corporate investor", "balance_sheet", 22, [1800, 1.5, 0.12], [22, 50, 20, 62, 28, 18, 9]),
  credit_fund: kind("credit investor", "manager", 14, [1700, 1.3, 0.85], [22, 10, 100, 2, 14, 8, 1]),
  crypto_fund_of_fund: kind("digital asset fund of funds", "manager", 7, [110, 0.8, 0.85], [25, 2, 1, 40, 0, 0, 100]),
  endowment: kind("endowment", "charity", 30, [750, 1.5, 0.42], [72, 80, 42, 62, 58, 25, 6]),
  foundation: kind("foundation", "charity", 75, [420, 1.4, 0.32], [58, 68, 34, 46, 48, 20, 3]),
  fund_of_hedge_fund: kind("fund of hedge funds", "manager", 36, [950, 1.4, 0.85], [100, 6, 14, 2, 2, 1, 12]),
  government_agency: kind("development finance agency", "state", 12, [3600, 1.4, 0.25], [6, 72, 42, 66, 24, 62, 1]),
  insurance_company: kind("insurer", "balance_sheet", 62, [14_000, 1.45, 0.09], [28, 60, 76, 14, 68, 55, 1]),
  investment_company: kind("investment company", "manager", 32, [900, 1.4, 0.45], [32, 76, 28, 42, 50, 22, 9]),
  investment_consultant: kind("investment consultant", "adviser", 24, [22_000, 1.4, 0.18], [80, 84, 74, 45, 72, 62, 7]),
  investment_trust: kind("listed investment trust", "manager", 7, [800, 1, 0.45], [32, 66, 32, 26, 34, 36, 2]),
  pension_fund_private: kind("corporate pension fund", "pension", 105, [2100, 1.4, 0.2], [44, 66, 50, 20, 72, 44, 1]),
  pension_fund_public: kind("public pension fund", "pension", 90, [4800, 1.7, 0.26], [45, 80, 62, 30, 86, 60, 2]),
  private_equity_fund: kind("private equity firm", "manager", 20, [1300, 1.4, 0.85], [2, 100, 18, 20, 10, 8, 2]),
  private_equity_fund_of_fund: kind(
    "private equity fund of funds",
    "manager",
    28,
    [2000, 1.4, 0.85],
    [2, 100, 30, 55, 12, 18, 2],
  ),
  sovereign_wealth_fund: kind("sovereign wealth fund", "state", 3, [80_000, 1.3, 0.3], [58, 94, 64, 58, 88, 88, 10]),
  venture_capital: kind("venture capital firm", "manager", 24, [320, 1.2, 0.85], [1, 18, 4, 100, 1, 1, 22]),
  family_office_multi: kind("multi-family office", "adviser", 70, [1700, 1.2, 0.32], [72, 80, 52, 50, 62, 26, 16]),
  family_office_single: kind("single family office", "family", 125, [600, 1.2, 0.45], [55, 76, 36, 60, 68, 15, 20]),
  private_wealth_manager: kind("wealth manager", "adviser", 80, [1500, 1.4, 0.15], [68, 56, 46, 24, 50, 20, 13]),
};

export type KindKey = keyof typeof BY_KEY;

export const KINDS = Object.entries(BY_KEY).map(([key, traits]) => ({ key: key as KindKey, ...traits }));

export type Kind = (typeof KINDS)[number];
