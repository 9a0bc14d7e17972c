import * as z from "zod";

import { ASSET_CLASS_KEYS } from "../reference/asset-classes.ts";
import { CHOSEN_TERMS, isTermOption } from "../reference/fund-terms.ts";
import { formatAmount } from "../rules/amounts.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { FUND, fundPath } from "./data-room-paths.ts";
import { done, id } from "./fields.ts";

const LARGEST_AMOUNT = 1_000_000;

const choice = z.string().nullable().default(null);

const choices = z
  .array(z.string())
  .max(LIMITS.filters)
  .overwrite((keys) => [...new Set(keys)])
  .default([]);

const amount = z
  .number("Enter an amount in millions of dollars.")
  .positive("Enter an amount above zero.")
  .max(LARGEST_AMOUNT, `Amounts are in millions. Enter at most ${formatAmount(LARGEST_AMOUNT)}.`)
  .nullable()
  .default(null);

/** Choices are keys from the preference lists of the fund's asset class. Amounts are US dollars in millions. */
export const terms = z
  .object({
    assetClass: z.enum(ASSET_CLASS_KEYS, "This is not a known asset class.").nullable().default(null),
    strategies: choices,
    sectors: choices,
    geography: choices,
    structure: choice,
    liquidity: choice,
    trackRecord: choice,
    size: amount,
    minimumTicket: amount,
    /** What the fund sets out to raise. */
    target: amount,
  })
  .superRefine((given, context) => {
    for (const term of CHOSEN_TERMS) {
      if (![given[term] ?? []].flat().every((key) => isTermOption(given.assetClass, term, key)))
        context.addIssue({ code: "custom", path: [term], message: "A fund of this asset class has no such option." });
    }
  });

export type FundTerms = z.infer<typeof terms>;

export const NO_TERMS: FundTerms = terms.parse({});

const describedFund = z.object({ id, name: z.string(), terms });

export type DescribedFund = z.infer<typeof describedFund>;

export const fundTerms = {
  /** The funds of the caller's organisation, by name. */
  list: call("GET", "/api/funds").output(z.object({ funds: z.array(describedFund) })),
  /** Replaces them all: a term that is left out is erased. */
  save: call("PUT", `${FUND}/profile`).input(terms.safeExtend(fundPath.shape)).output(done),
};
