import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { createTimeOrderedId } from "./create-id.ts";
import { requireNameAndPlace } from "./identity.ts";
import { mergeClasses } from "./merge-classes.ts";
import { mergeContacts } from "./merge-contacts.ts";
import { dated, mergeFields, mergeMandate } from "./merge-fields.ts";
import { mergeLocation } from "./merge-location.ts";
import type { StoredInvestor } from "./read-investors.ts";

/** The investor as a valid patch leaves it. Contacts have dates of their own, and do not move the investor's. */
export function mergeInvestor(known: StoredInvestor | undefined, patch: InvestorPatch, now: string): StoredInvestor {
  const stored = known ?? newInvestor(patch, now);
  const { aliases, assetClasses, contacts, isArchived, lastUpdated, latitude, longitude, ...plainFields } = patch;
  const merged = {
    ...mergeFields(stored, { aliases: aliases === null ? [] : aliases, ...plainFields }),
    ...mergeMandate(stored, patch),
    ...mergeLocation(stored, patch),
    assetClasses: mergeClasses(stored.assetClasses, patch),
  };
  return {
    ...dated(stored, merged, lastUpdated, now),
    contacts: mergeContacts(stored.contacts, patch, now),
    isArchived: isArchived ?? stored.isArchived,
  };
}

const newInvestor = (patch: InvestorPatch, now: string): StoredInvestor => ({
  id: createTimeOrderedId(),
  aliases: [],
  type: null,
  aum: null,
  address: null,
  tel: null,
  web: null,
  summary: null,
  background: null,
  portfolio: null,
  mandate: null,
  mandateCloses: null,
  assetClasses: {},
  contacts: [],
  lastUpdated: now,
  isArchived: false,
  mergedInto: null,
  version: 0,
  ...requireNameAndPlace(patch),
});
