import { sql } from "drizzle-orm";
import { isDeepStrictEqual } from "node:util";

import { isAnyOf, type Transaction } from "#server/platform/database/database.ts";
import { insertedValues, rowsFromJson } from "#server/platform/database/json-rows.ts";
import { fold } from "#shared/rules/folding.ts";

import { changedParts } from "./changed-parts.ts";
import { nameIdentity } from "./identity.ts";
import type { Accepted } from "./plan-investors.ts";
import { contacts, identities, investorChanges, investors } from "./tables.ts";

export type Change = Omit<Accepted, "outcome">;

/** A few statements, however many the changes. */
export async function storeChanges(tx: Transaction, changes: Change[], now: Date): Promise<void> {
  if (changes.length === 0) return;
  await storeInvestors(tx, changes, now);
  await removeContacts(tx, changes);
  await storeContacts(tx, changes);
  await storeIdentities(tx, changes);
  await storeHistory(tx, changes);
}

/** New rows need no `on conflict`, which costs each one an index probe and a write-ahead log record. */
const areAllNew = (changes: Change[]) => changes.every(({ before }) => !before);

async function storeInvestors(tx: Transaction, changes: Change[], now: Date) {
  const rows = changes.map(({ after: { contacts: people, isArchived, ...fields } }) => {
    const { foldedName, foldedPlace } = nameIdentity(fields);
    const latestUpdate = [fields, ...people]
      .flatMap(({ lastUpdated }) => lastUpdated ?? [])
      .sort()
      .at(-1);
    // The spread comes last: in Node 20, adding properties after one creates a new hidden class for each object.
    return {
      foldedName,
      foldedPlace,
      latestUpdate,
      firstVersion: fields.version,
      archivedAt: isArchived ? now : null,
      ...fields,
    };
  });
  const { id, firstVersion, ...changeable } = insertedValues(investors);
  const archivedAt = sql`case when excluded.archived_at is not null then least(${investors.archivedAt}, excluded.archived_at) end`;
  const insert = tx.insert(investors).select(rowsFromJson(investors, rows));
  if (areAllNew(changes)) await insert;
  else await insert.onConflictDoUpdate({ target: investors.id, set: { ...changeable, archivedAt } });
}

async function removeContacts(tx: Transaction, changes: Change[]) {
  const kept = new Set(changes.flatMap(({ after }) => after.contacts.map(({ id }) => id)));
  const gone = changes
    .flatMap(({ before }) => before?.contacts.map(({ id }) => id) ?? [])
    .filter((id) => !kept.has(id));
  if (gone.length > 0) await tx.delete(contacts).where(isAnyOf(contacts.id, gone));
}

async function storeContacts(tx: Transaction, changes: Change[]) {
  const rows = changes.flatMap(({ before, after }) =>
    after.contacts.flatMap((contact, position) =>
      isDeepStrictEqual(contact, before?.contacts[position])
        ? []
        : {
            investorId: after.id,
            position,
            foldedText: fold(`${contact.name} ${contact.email ?? ""}`),
            ...contact,
          },
    ),
  );
  if (rows.length === 0) return;
  const { id, ...changeable } = insertedValues(contacts);
  const insert = tx.insert(contacts).select(rowsFromJson(contacts, rows));
  if (areAllNew(changes)) await insert;
  else await insert.onConflictDoUpdate({ target: contacts.id, set: changeable });
}

async function storeIdentities(tx: Transaction, changes: Change[]) {
  const owners = new Map(changes.flatMap(({ after, newIdentities }) => newIdentities.map((key) => [key, after.id])));
  if (owners.size === 0) return;
  const rows = [...owners].map(([key, investorId]) => ({ key, investorId }));
  await tx
    .insert(identities)
    .select(rowsFromJson(identities, rows))
    .onConflictDoUpdate({ target: identities.key, set: insertedValues(identities) });
}

async function storeHistory(tx: Transaction, changes: Change[]) {
  const rows = changes.flatMap(({ before, after }) =>
    before ? { investorId: after.id, version: after.version, ...changedParts(before, after) } : [],
  );
  if (rows.length > 0) await tx.insert(investorChanges).select(rowsFromJson(investorChanges, rows));
}
