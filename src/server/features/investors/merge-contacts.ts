import { isNull, omitBy } from "es-toolkit";

import type { ContactPatch, Investor, InvestorPatch } from "#shared/api/investor-record.ts";
import { invalidField } from "#shared/api/refusal.ts";

import { createTimeOrderedId } from "./create-id.ts";
import { foldForIdentity } from "./identity.ts";
import { dated, mergeFields } from "./merge-fields.ts";

type StoredContact = Investor["contacts"][number];

const UNCHECKED: Pick<StoredContact, "deliverability" | "emailVerifiedAt" | "isActioned"> = {
  deliverability: null,
  emailVerifiedAt: null,
  isActioned: false,
};

const nameKey = ({ name = "" }: ContactPatch) => foldForIdentity(name);
export const contactKey = (contact: ContactPatch) => contact.email ?? nameKey(contact);

/** Known contacts keep their ids and order, and new ones follow. */
export function mergeContacts(
  stored: StoredContact[],
  { contacts: patches = [], hasAllContacts }: InvestorPatch,
  now: string,
): StoredContact[] {
  const idsByKey = matchContacts(stored, patches);
  const contacts = new Map(stored.map((contact) => [contact.id, contact]));
  const patchesById = new Map<string, ContactPatch>();

  for (const [index, patch] of patches.entries()) {
    const key = contactKey(patch);
    const contact = contacts.get(patch.id ?? idsByKey.get(key) ?? "") ?? newContact(patch, index, now);
    contacts.set(contact.id, contact);
    idsByKey.set(key, contact.id);
    const earlier = patchesById.get(contact.id);
    patchesById.set(contact.id, earlier ? mergeFields({ ...patch, ...earlier }, patch) : patch);
  }

  const merged = [...contacts.values()].flatMap((contact) => {
    const patch = patchesById.get(contact.id);
    if (patch) return mergeContact(contact, patch, now);
    return hasAllContacts ? [] : contact;
  });
  // Only a change by id can make two alike, and no file could then tell them apart.
  if (patches.some(({ id }) => id) && new Set(merged.map(contactKey)).size < merged.length) {
    throw invalidField("contacts", "Two contacts have the same email address, or the same name and no address.");
  }
  return merged;
}

/** The contacts of two records of one firm. A person in both keeps the first's details, with the second's for gaps. */
export function uniteContacts(kept: StoredContact[], others: StoredContact[]) {
  const idsByKey = matchContacts(
    kept,
    others.map(({ id, ...contact }) => contact),
  );
  const contacts = new Map(kept.map((contact) => [contact.id, contact]));
  const twins: { from: string; to: string }[] = [];
  for (const other of others) {
    const twin = contacts.get(idsByKey.get(contactKey(other)) ?? "");
    const contact = twin ? { ...other, ...omitBy(twin, isNull) } : other;
    contacts.set(contact.id, contact);
    if (twin) twins.push({ from: other.id, to: twin.id });
  }
  return { contacts: [...contacts.values()], twins };
}

function mergeContact(stored: StoredContact, { lastUpdated, ...patch }: ContactPatch, now: string): StoredContact {
  const merged = mergeFields(stored, patch);
  // What a check found of one address, or staff ticked, says nothing of the next.
  if (merged.email !== stored.email) Object.assign(merged, mergeFields(UNCHECKED, patch));
  return dated(stored, merged, lastUpdated, now);
}

/**
 * The stored contacts' ids by the keys that patches know them by. Where only one side has an email the name decides,
 * so that a person is not doubled by gaining an address, or by a file that has none.
 */
function matchContacts(stored: StoredContact[], patches: ContactPatch[]): Map<string, string> {
  const patchKeys = new Set(patches.map((patch) => patch.id ?? contactKey(patch)));
  const candidates = stored.filter(({ id }) => !patchKeys.has(id));
  const idsByKey = new Map(candidates.map((contact) => [contactKey(contact), contact.id]));

  const unclaimed = new Map<string, StoredContact | "several">();
  for (const contact of candidates.filter((candidate) => !patchKeys.has(contactKey(candidate)))) {
    unclaimed.set(nameKey(contact), unclaimed.has(nameKey(contact)) ? "several" : contact);
  }
  for (const patch of patches) {
    if (unclaimed.size === 0) break;
    if (patch.id || idsByKey.has(contactKey(patch))) continue;
    const namesake = unclaimed.get(nameKey(patch));
    if (!namesake || namesake === "several" || (namesake.email && patch.email)) continue;
    idsByKey.set(contactKey(patch), namesake.id);
    unclaimed.delete(nameKey(patch));
  }
  return idsByKey;
}

function newContact({ id, name }: ContactPatch, index: number, now: string): StoredContact {
  if (id) throw invalidField(`contacts.${index}.id`, "This contact could not be found.");
  if (!name) throw invalidField(`contacts.${index}.name`, "A new contact needs a name.");
  return {
    id: createTimeOrderedId(),
    name,
    jobTitle: null,
    email: null,
    tel: null,
    linkedin: null,
    biography: null,
    ...UNCHECKED,
    lastUpdated: now,
  };
}
