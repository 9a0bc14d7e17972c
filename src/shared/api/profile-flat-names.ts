import type { AssetClass } from "../reference/asset-classes.ts";

interface FlatNames {
  text: string;
  allocation?: string;
  /** By the key of a preference list. Each holds the chosen labels, separated by commas. */
  lists: Record<string, string>;
}

const privateMarket = (prefix: string, allocation: string, geography: string): FlatNames => ({
  text: `${prefix}Investments`,
  allocation,
  lists: {
    strategy: `${prefix}Strategy`,
    sector: `${prefix}Sector`,
    structure: `${prefix}Structure`,
    geography: prefix + geography,
  },
});

/** The fields in which a profile repeats its `assetClasses` list, for scripts. A locked class has none of them. */
export const FLAT_NAMES: Record<AssetClass, FlatNames> = {
  hedge_fund: {
    text: "hedgeFundInvestments",
    lists: {
      liquidity: "liquidityPreference",
      track_record: "trackRecordFactors",
      structure: "investmentStructurePreferences",
    },
  },
  private_equity: privateMarket("privateEquity", "currentAllocationtoPrivateEquityUSDmn", "GeographicInterest"),
  private_debt: privateMarket("privateDebt", "currentAllocationtoPrivateDebtUSDmn", "GeographicInterest"),
  venture_capital: { text: "ventureCapitalInvestments", lists: {} },
  real_estate: privateMarket("realEstate", "currentAllocationtoRealEstateUSDmn", "GeographicalInterest"),
  infrastructure: privateMarket("infrastructure", "currentAllocationtoInfrastructureUSDmn", "GeographicalInterest"),
  digital_assets: {
    text: "digitalAssetsInvestments",
    lists: { structure: "digitalAssetsStructure", geography: "digitalAssetsGeographicalInterest" },
  },
};
