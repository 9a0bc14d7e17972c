import { keysOf, labelsOf } from "./options.ts";

export const ASSET_CLASSES = [
  { key: "hedge_fund", label: "Hedge Fund" },
  { key: "private_equity", label: "Private Equity" },
  { key: "private_debt", label: "Private Debt" },
  { key: "venture_capital", label: "Venture Capital" },
  { key: "real_estate", label: "Real Estate" },
  { key: "infrastructure", label: "Infrastructure" },
  { key: "digital_assets", label: "Digital Assets" },
] as const;

export type AssetClass = (typeof ASSET_CLASSES)[number]["key"];

export const ASSET_CLASS_KEYS = keysOf(ASSET_CLASSES);

export const assetClassLabel = labelsOf(ASSET_CLASSES);
