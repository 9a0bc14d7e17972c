import { labelsOf, options, under } from "./options.ts";

export const INSTITUTIONAL_TYPES = options(
  "Asset Manager",
  "Bank",
  "Corporation",
  "Credit Fund",
  "Crypto Fund of Fund",
  "Endowment",
  "Foundation",
  "Fund of Hedge Fund",
  "Government Agency",
  "Insurance Company",
  "Investment Company",
  "Investment Consultant",
  "Investment Trust",
  "Pension Fund - Private",
  "Pension Fund - Public",
  "Private Equity Fund",
  "Private Equity Fund of Fund",
  "Sovereign Wealth Fund",
  "Venture Capital",
);

export const PRIVATE_TYPES = options("Family Office - Multi", "Family Office - Single", "Private Wealth Manager");

export const INVESTOR_TYPES = [
  ...under("Institutional", INSTITUTIONAL_TYPES),
  ...under("Private Investors", PRIVATE_TYPES),
];

export const investorTypeLabel = labelsOf(INVESTOR_TYPES);
