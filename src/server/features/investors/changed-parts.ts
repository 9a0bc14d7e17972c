import { mapKeys, omit, pickBy } from "es-toolkit";
import { isDeepStrictEqual } from "node:util";

import type { Contact } from "#shared/api/investor-record.ts";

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

/** The investor as it was before its latest change. Only `version` is not taken back. */
export function rewind(investor: StoredInvestor, { before, after }: { before: Parts; after: Parts }): StoredInvestor {
  const { contactOrder, ...parts }: Parts = { ...omit(partsOf(investor), Object.keys(after)), ...before };
  const classes = pickBy(parts, (_, path) => path.startsWith("assetClasses."));
  return {
    ...investor,
    ...pickBy(parts, (_, path) => !path.includes(".")),
    assetClasses: mapKeys(classes, (_, path) => path.replace("assetClasses.", "")),
    contacts: (contactOrder as string[]).map((id) => ({ id, ...(parts[`contacts.${id}`] as Contact) })),
  };
}
