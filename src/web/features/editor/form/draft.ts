import { cloneDeepWith, isEqual, mapValues, omit, pick, pickBy } from "es-toolkit";

import type { InvestorEdit } from "#shared/api/editor.ts";
import type { ClassProfile, Contact, Investor } from "#shared/api/investor-record.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";
import { givenCoordinates } from "#shared/rules/differences.ts";

type ContactDraft = Omit<Contact, "lastUpdated"> & { id: string };

/** What the form holds. A number that is still being typed, such as "1.0", is text until `withNumbers`. */
export type Draft = Omit<
  Investor,
  "id" | "lastUpdated" | "locationPrecision" | "latitude" | "longitude" | "contacts"
> & {
  latitude: number | null;
  longitude: number | null;
  contacts: ContactDraft[];
};

const unknown = <Key extends string>(...keys: Key[]) =>
  Object.fromEntries(keys.map((key) => [key, null])) as Record<Key, null>;

const BLANK: Draft = {
  ...unknown("type", "aum", "state", "city", "address", "latitude", "longitude", "tel", "web"),
  ...unknown("summary", "background", "portfolio", "mandate", "mandateCloses"),
  name: "",
  aliases: [],
  country: "",
  assetClasses: {},
  contacts: [],
};

export const blankClass = (assetClass: AssetClass): ClassProfile => ({
  ...unknown("text", "allocation", "ticket", "mandate", "mandateCloses"),
  preferences: Object.fromEntries(PREFERENCE_LISTS[assetClass].map(({ key }) => [key, []])),
});

/** The id only tells it apart in the form. */
export const blankContact = (id: string): ContactDraft => ({
  ...unknown("jobTitle", "email", "tel", "linkedin", "biography", "deliverability"),
  id,
  name: "",
});

export function draftOf(investor: Investor | undefined): Draft {
  if (!investor) return BLANK;
  return {
    ...pick(investor, Object.keys(BLANK) as (keyof Draft)[]),
    ...givenCoordinates(investor),
    assetClasses: mapValues(
      investor.assetClasses,
      (profile, key) =>
        profile && { ...profile, preferences: { ...blankClass(key).preferences, ...profile.preferences } },
    ),
    contacts: investor.contacts.map((contact) => omit(contact, ["lastUpdated", "emailVerifiedAt", "isActioned"])),
  };
}

const NUMBER_FIELDS: unknown[] = ["aum", "latitude", "longitude", "allocation", "ticket"];

export const withNumbers = (draft: Draft): Draft =>
  cloneDeepWith(draft, (value, key) =>
    typeof value === "string" && NUMBER_FIELDS.includes(key) ? Number(value) : undefined,
  );

/**
 * What to send. Coordinates and contacts' fields that nobody touched are left out, so that the server can drop
 * coordinates when the firm moves, and what a check found of an address when that is replaced.
 */
export function editOf(opened: Draft, draft: Draft): InvestorEdit {
  const { latitude, longitude, contacts, ...fields } = withNumbers(draft);
  const storedContacts = new Map(opened.contacts.map((contact) => [contact.id, contact]));
  return {
    ...fields,
    ...(!isEqual([latitude, longitude], [opened.latitude, opened.longitude]) && { latitude, longitude }),
    contacts: contacts.map(({ id, ...contact }) => {
      const stored = storedContacts.get(id);
      return stored ? { id, ...pickBy(contact, (value, key) => value !== stored[key]) } : contact;
    }),
  };
}
