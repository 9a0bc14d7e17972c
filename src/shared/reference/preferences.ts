import type { AssetClass } from "./asset-classes.ts";
import { type Option, options, under } from "./options.ts";

/** What an investor may prefer within one asset class. Its key names the import field: `hedge_fund.liquidity`. */
export interface PreferenceList extends Option {
  readonly options: readonly Option[];
}

const list = (key: string, label: string, labels: string[]): PreferenceList => ({
  key,
  label,
  options: options(...labels),
});

const strategy = (...labels: string[]) => list("strategy", "Strategy", labels);
const sector = (...labels: string[]) => list("sector", "Sector", labels);
const structure = (...labels: string[]) => list("structure", "Structure", labels);

const GEOGRAPHY = list("geography", "Geographic Interest", [
  "Global",
  "North America",
  "Europe",
  "Asia",
  "Latin America",
  "Middle East",
  "Africa",
  "Emerging Markets",
]);

const INDUSTRY_SECTORS = sector(
  "Generalist",
  "Business Services",
  "Consumer",
  "Energy",
  "Financials",
  "Healthcare",
  "Industrials",
  "Materials",
  "Media & Telecoms",
  "Technology",
);

const PRIVATE_STRUCTURES = [
  "Closed-End Fund",
  "Open-End Fund",
  "Fund of Funds",
  "Separate Account",
  "Co-Investment",
  "Direct",
];

const HEDGE_FUND: PreferenceList[] = [
  {
    key: "strategy",
    label: "Master Strategies",
    options: [
      ...under(
        "Market Neutral",
        options(
          "Equity Market Neutral",
          "Convertible Arbitrage",
          "Fixed Income Arbitrage",
          "Merger Arbitrage",
          "Volatility Arbitrage",
          "Relative Value",
          "Multi-Strategy",
          "Insurance-Linked",
        ),
      ),
      ...under(
        "Quant",
        options(
          "Managed Futures",
          "Systematic Macro",
          "Statistical Arbitrage",
          "Quantitative Equity",
          "Alternative Risk Premia",
        ),
      ),
      ...under(
        "Directional",
        options(
          "Long/Short Equity",
          "Long/Short Credit",
          "Global Macro",
          "Event Driven",
          "Distressed",
          "Activist",
          "Commodities",
          "Tail Risk",
        ),
      ),
    ],
  },
  ...under("Strategy Specifics", [
    INDUSTRY_SECTORS,
    list("market_instrument", "Market Instrument", [
      "Equities",
      "Credit",
      "Rates",
      "Currencies",
      "Commodities",
      "Options",
    ]),
    list("credit_instrument", "Credit Instrument", [
      "Investment Grade",
      "High Yield",
      "Leveraged Loans",
      "Structured Credit",
      "Convertibles",
      "Sovereign Debt",
    ]),
    list("market_cap", "Equity Market Cap", ["Large Cap", "Mid Cap", "Small Cap", "Micro Cap"]),
    GEOGRAPHY,
  ]),
  ...under("Strategy Factors", [
    list("directionality_factors", "Market Exposure", [
      "Market Neutral",
      "Low Net",
      "Variable Net",
      "Long Biased",
      "Short Biased",
    ]),
    list("approach", "Approach", ["Responsible", "Sustainable", "Catalytic/Impact"]),
    list("status", "Investor Status", [
      "Live Investor Seeking To Change Portfolio",
      "Live Investor Relatively Static Portfolio",
      "Live Investor UCITS Only",
      "Considering HF Investment",
      "Live Investor BUT Closing All Hedge Fund Investments",
      "Past HF Investor No Live Investments",
    ]),
  ]),
  ...under("Fund Terms", [
    list("fund_size", "Fund Size", ["Less than $100m", "$100m to $500m", "$500m to $1bn", "$1bn+"]),
    list("track_record", "Track Record", ["No Track Record", "1 Year", "2 Year", "3 Year", "5 or more years"]),
    list("liquidity", "Liquidity", [
      "Daily",
      "Weekly",
      "Monthly",
      "Quarterly",
      "1 Year Lock",
      "2 Year Lock",
      "2+ Year Lock",
      "Match Underlying Investments",
    ]),
    list("structure", "Legal Structure", ["UCITS", "Offshore", "Onshore", "Alternative Mutual"]),
  ]),
];

export const PREFERENCE_LISTS: Record<AssetClass, readonly PreferenceList[]> = {
  hedge_fund: HEDGE_FUND,
  private_equity: [
    strategy("Buyout", "Growth", "Secondaries", "Special Situations", "Turnaround", "GP Stakes", "Impact"),
    INDUSTRY_SECTORS,
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES),
  ],
  private_debt: [
    strategy(
      "Direct Lending",
      "Mezzanine",
      "Distressed Debt",
      "Special Situations",
      "Asset-Based Lending",
      "Specialty Finance",
      "Venture Debt",
    ),
    INDUSTRY_SECTORS,
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES),
  ],
  venture_capital: [
    strategy("Seed", "Early Stage", "Late Stage", "Multi-Stage", "Secondaries"),
    sector(
      "Generalist",
      "Artificial Intelligence",
      "Climate",
      "Consumer",
      "Deep Tech",
      "Enterprise Software",
      "Fintech",
      "Life Sciences",
    ),
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES),
  ],
  real_estate: [
    strategy("Core", "Core Plus", "Value Add", "Opportunistic", "Debt", "Secondaries"),
    sector("Diversified", "Office", "Residential", "Industrial", "Retail", "Hospitality", "Healthcare", "Data Centres"),
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES, "Joint Venture", "REIT"),
  ],
  infrastructure: [
    strategy("Core", "Core Plus", "Value Add", "Opportunistic", "Greenfield", "Debt", "Secondaries"),
    sector("Diversified", "Renewables", "Energy", "Transport", "Utilities", "Digital", "Social", "Water & Waste"),
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES, "Listed"),
  ],
  digital_assets: [
    strategy("Long Only", "Long/Short", "Market Neutral", "Quantitative", "Yield", "Venture", "Multi-Strategy"),
    sector("Bitcoin", "Smart Contract Platforms", "DeFi", "Payments", "Tokenised Assets", "Market Infrastructure"),
    GEOGRAPHY,
    structure(...PRIVATE_STRUCTURES, "Exchange-Traded Product"),
  ],
};
