import { keyOf, type Option } from "../reference/options.ts";

// Every amount is US dollars in millions.

/** Largest first. A range holds its lower bound and not its upper. */
export const AUM_RANGES = [
  { key: "over_1t", label: "> $1t", from: 1_000_000 },
  { key: "500b_1t", label: "$500b - $1t", from: 500_000 },
  { key: "100b_500b", label: "$100b - $500b", from: 100_000 },
  { key: "50b_100b", label: "$50b - $100b", from: 50_000 },
  { key: "10b_50b", label: "$10b - $50b", from: 10_000 },
  { key: "5b_10b", label: "$5b - $10b", from: 5_000 },
  { key: "1b_5b", label: "$1b - $5b", from: 1_000 },
  { key: "500m_1b", label: "$500m - $1b", from: 500 },
  { key: "under_500m", label: "< $500m", from: 0 },
] as const;

/** Smallest first. A band holds its upper bound, as its label says. */
export const ALLOCATION_BANDS = [
  { label: "$0m to $100m", upTo: 100 },
  { label: "$101m to $500m", upTo: 500 },
  { label: "$501m to $1,000m", upTo: 1_000 },
  { label: "$1,001m+", upTo: Infinity },
].map((band) => ({ key: keyOf(band.label), ...band }));

export const aumRangeOf = (aum: number | null): Option | undefined =>
  aum === null ? undefined : AUM_RANGES.find(({ from }) => aum >= from);

export const allocationBandOf = (allocation: number | null): Option | undefined =>
  allocation === null ? undefined : ALLOCATION_BANDS.find(({ upTo }) => allocation <= upTo);

const wholeNumber = new Intl.NumberFormat("en-US", { maximumFractionDigits: 0 });

export const formatCount = (count: number): string => wholeNumber.format(count);

/** "1 firm", "1,284 firms". */
export const countOf = (count: number, one: string, many = `${one}s`): string =>
  `${formatCount(count)} ${count === 1 ? one : many}`;

export const formatAmount = (amount: number | null): string => (amount === null ? "N/A" : `$${formatCount(amount)}m`);

const millionsToTheDollar = new Intl.NumberFormat("en-US", { maximumFractionDigits: 6 });

/** For amounts that are often under a million, such as a ticket: 0.25 gives "$0.25m". */
export const formatExactAmount = (amount: number): string => `$${millionsToTheDollar.format(amount)}m`;

/** Unknown AUM adds nothing to a sum, so a sum of 0 says that none is known. */
export const formatSum = (sum: number | null): string => formatAmount(sum === 0 ? null : sum);

export const formatAumRange = (aum: number | null): string => aumRangeOf(aum)?.label ?? "N/A";
