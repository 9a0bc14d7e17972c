import * as z from "zod";

const verdict = z.enum(["match", "conflict", "unknown"]);

export type Verdict = z.infer<typeof verdict>;

export const fitReason = z.object({
  /** The name of the term, such as "Liquidity". */
  criterion: z.string(),
  verdict,
  /** The fund's side, such as "Monthly". */
  fundTerm: z.string(),
  /** The investor's side, such as "Takes Quarterly liquidity". */
  explanation: z.string(),
});

export type FitReason = z.infer<typeof fitReason>;

/** How one investor compares with one fund. */
export const fit = z.object({
  /** True for a live mandate that is general or in the fund's asset class. */
  hasLiveMandate: z.boolean(),
  /** One entry for each term that the fund has set. */
  reasons: z.array(fitReason),
});

export type Fit = z.infer<typeof fit>;

/** `fit` on a row of a search result. Rows share most of their reasons, so the result lists each one once. */
export const listedFit = fit.omit({ reasons: true }).extend({
  /** Indexes into the result's `fitReasons`, one for each term that the fund has set. */
  reasonIndexes: z.array(z.int()),
});

export type ListedFit = z.infer<typeof listedFit>;

export const resolveFit = ({ hasLiveMandate, reasonIndexes }: ListedFit, fitReasons: FitReason[]): Fit => ({
  hasLiveMandate,
  reasons: reasonIndexes.map((index) => fitReasons[index] as FitReason),
});
