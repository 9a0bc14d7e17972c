import { get, set } from "es-toolkit/compat";

import { requireRecord, type StoredInvestor, uniteContacts } from "#server/features/investors/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Comparison, MergeChoice } from "#shared/api/duplicates.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { conflict, invalidField } from "#shared/api/refusal.ts";
import { differencesBetween, fieldsOfFact, givenCoordinates } from "#shared/rules/differences.ts";

/** The merged investor has the names, contacts and asset classes of both, so these are no choice. */
const UNITED = /^(aliases|contacts\..+|assetClasses\.\w+)$/;

export const alreadyOne = () => conflict("These are already one investor.");

export async function requirePair(
  db: Database,
  firstId: string,
  secondId: string,
): Promise<[StoredInvestor, StoredInvestor]> {
  const [first, second] = [await requireRecord(db, firstId), await requireRecord(db, secondId)];
  if (first.id === second.id) throw alreadyOne();
  return [first, second];
}

/** Whether the duplicate's place is the kept one's, only better known. */
function isFiner(kept: StoredInvestor, duplicate: StoredInvestor): boolean {
  const agrees = (["country", "state", "city"] as const).every((part) => !kept[part] || kept[part] === duplicate[part]);
  return agrees && kept.locationPrecision !== "exact";
}

function choicesBetween(kept: StoredInvestor, duplicate: StoredInvestor): MergeChoice[] {
  return differencesBetween(kept, duplicate)
    .filter(({ path }) => !UNITED.test(path))
    .map((choice) => ({ ...choice, isSuggested: choice.path === "place" ? isFiner(kept, duplicate) : !choice.before }));
}

export const compare = (kept: StoredInvestor, duplicate: StoredInvestor): Comparison => ({
  kept,
  duplicate,
  choices: choicesBetween(kept, duplicate),
  contactCount: uniteContacts(kept.contacts, duplicate.contacts).contacts.length,
});

/** What the kept investor takes from the duplicate: the choices with these paths, or else the suggested ones. */
export function takenFields(kept: StoredInvestor, duplicate: StoredInvestor, paths?: string[]): InvestorPatch {
  const taken = choicesBetween(kept, duplicate).filter(({ path, isSuggested }) => paths?.includes(path) ?? isSuggested);
  if (taken.length < new Set(paths).size) throw invalidField("take", "Name only fields in which the two differ.");

  const source = { ...duplicate, ...givenCoordinates(duplicate) };
  const patch = { assetClasses: Object.fromEntries(Object.keys(duplicate.assetClasses).map((key) => [key, {}])) };
  for (const field of taken.flatMap(({ path }) => fieldsOfFact(path))) set(patch, field, get(source, field, null));
  return patch;
}
