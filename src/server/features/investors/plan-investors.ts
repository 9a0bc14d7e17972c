import { isDeepStrictEqual } from "node:util";
import * as z from "zod";

import type { Database } from "#server/platform/database/database.ts";
import { type InvestorPatch, investorPatch } from "#shared/api/investor-record.ts";
import { invalidField, Refusal } from "#shared/api/refusal.ts";

import { findByIdentities, type IdentityMatch } from "./find-by-identities.ts";
import { type Identity, identityOf, keyFromText, nameIdentity, sourceKey } from "./identity.ts";
import { keepCorrections } from "./keep-corrections.ts";
import { KnownInvestors } from "./known-investors.ts";
import { mergeInvestor } from "./merge-investor.ts";
import type { StoredInvestor } from "./read-investors.ts";

export interface Accepted {
  outcome: "created" | "updated" | "unchanged";
  before: StoredInvestor | undefined;
  /** Its `locationPrecision` says how exactly it was placed. */
  after: StoredInvestor;
  /** Keys by which it is known from now on, besides its name and place. */
  newIdentities: string[];
}

interface Invalid {
  outcome: "invalid";
  /** A path in the patch, such as `state` or `contacts.2.email`. */
  field: string;
  message: string;
}

export type PatchResult = Accepted | Invalid;

interface Addressed {
  patch: InvestorPatch;
  identity: Identity;
}

/** What each patch would do, taken in order. Nothing is written. */
export const planInvestors = (db: Database, patches: readonly InvestorPatch[], now?: Date): Promise<PatchResult[]> =>
  planPatches((identities) => findByIdentities(db, identities), patches, now);

/** `findByIdentities`, possibly in another thread or process. */
export type InvestorFinder = (identities: Identity[]) => Promise<IdentityMatch[]>;

/** `planInvestors` for a thread or process that has no database connection. */
export async function planPatches(
  findInvestors: InvestorFinder,
  patches: readonly InvestorPatch[],
  now = new Date(),
): Promise<PatchResult[]> {
  const checked = patches.map((patch) => orInvalid(() => validate(patch)));
  const identities = checked.flatMap((each) =>
    "identity" in each ? [each.identity, ...otherKeys(each.patch).map((key) => ({ key }))] : [],
  );
  const known = new KnownInvestors(await findInvestors(identities));
  return checked.map((each) => ("identity" in each ? orInvalid(() => plan(known, each, now.toISOString())) : each));
}

const otherKeys = ({ otherIdentities = [] }: InvestorPatch) => otherIdentities.map(keyFromText);

const compiledPatch = z.compile(investorPatch);

function validate(given: InvestorPatch): Addressed {
  const { data: patch, error } = compiledPatch.safeParse(given);
  if (patch) return { patch, identity: identityOf(patch) };
  const [{ path, message } = { path: [], message: error.message }] = error.issues;
  throw invalidField(path.join("."), message);
}

function plan(known: KnownInvestors, { patch, identity }: Addressed, now: string): Accepted {
  const before = known.find(identity);
  if (!before) {
    const key = sourceKey(patch);
    return accept(known, {
      outcome: "created",
      before,
      after: mergeInvestor(before, patch, now),
      newIdentities: otherKeys(patch)
        .filter((other) => !known.isTaken(other))
        .concat(key ?? []),
    });
  }

  const { key: nameKey } = nameIdentity(before);
  const after = mergeInvestor(before, keepCorrections(before, known.mergedKeysOf(before), identity, patch), now);
  if (isDeepStrictEqual(before, after)) return { outcome: "unchanged", before, after: before, newIdentities: [] };
  return accept(known, {
    outcome: "updated",
    before,
    after,
    newIdentities: nameIdentity(after).key === nameKey ? [] : [nameKey],
  });
}

function accept(known: KnownInvestors, result: Accepted): Accepted {
  known.remember(result.after, result.newIdentities);
  return result;
}

function orInvalid<Result>(step: () => Result): Result | Invalid {
  try {
    return step();
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    const [field = ""] = Object.keys(error.data.fields ?? {});
    return { outcome: "invalid", field, message: error.message };
  }
}
