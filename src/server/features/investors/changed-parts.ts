import { isDeepStrictEqual } from "node:util";

import type { StoredInvestor } from "./read-investors.ts";

type Parts = Record<string, unknown>;

const partsOf = ({ version, assetClasses, contacts, ...fields }: StoredInvestor): Parts => ({
  ...fields,
  ...Object.fromEntries(Object.entries(assetClasses).map(([key, profile]) => [`assetClasses.${key}`, profile])),
  ...Object.fromEntries(contacts.map(({ id, ...contact }) => [`contacts.${id}`, contact])),
  contactOrder: contacts.map(({ id }) => id),
});

const unlike = (parts: Parts, others: Parts): Parts =>
  Object.fromEntries(Object.entries(parts).filter(([path, value]) => !isDeepStrictEqual(value, others[path])));

/** Only what differs, for the history. A class or contact that one side lacks has no entry on that side. */
export function changedParts(before: StoredInvestor, after: StoredInvestor): { before: Parts; after: Parts } {
  const [former, present] = [partsOf(before), partsOf(after)];
  return { before: unlike(former, present), after: unlike(present, former) };
}
