import { and, eq, inArray, isNotNull, isNull, like, notInArray, or, type SQL, sql } from "drizzle-orm";

import { contacts, investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database } from "#server/platform/database/database.ts";
import { countMatches, idsOnPage, inOrder } from "#server/platform/database/paging.ts";
import type { ContactQuery } from "#shared/api/contacts.ts";
import { PASSING_CODES } from "#shared/rules/deliverability.ts";
import { fold } from "#shared/rules/folding.ts";

const STATES = {
  valid: inArray(contacts.deliverability, PASSING_CODES),
  invalid: notInArray(contacts.deliverability, PASSING_CODES),
  "not-validated": isNull(contacts.deliverability),
};

const BY_NAME = [alphabetically(contacts.name), contacts.id];

const SORT_KEYS = {
  name: BY_NAME,
  firm: [alphabetically(investors.name), investors.id, ...BY_NAME],
  deliverability: [contacts.deliverability, ...BY_NAME],
  verified: [sql`coalesce(${contacts.emailVerifiedAt}, '-infinity')`, ...BY_NAME],
  actioned: [contacts.isActioned, ...BY_NAME],
};

async function findMatches(db: Database, { state, search }: ContactQuery) {
  const investorsThat = (condition: SQL) => db.select({ id: investors.id }).from(investors).where(condition);
  const isListed = and(STATES[state], notInArray(contacts.investorId, investorsThat(isNotNull(investors.archivedAt))));
  if (!search) return { isMatch: isListed, total: await db.$count(contacts, isListed) };

  // Folding leaves no wildcards, and nothing at all of a text of signs alone.
  const pattern = `%${fold(search)}%`;
  const isSought = fold(search)
    ? or(
        like(contacts.foldedText, pattern),
        inArray(contacts.investorId, investorsThat(like(investors.foldedName, pattern))),
      )
    : contains(contacts.email, search);
  return countMatches(db, contacts.id, and(isListed, isSought));
}

export async function listContacts(db: Database, query: ContactQuery) {
  const { isMatch, total } = await findMatches(db, query);
  const keys = SORT_KEYS[query.sort];
  const isEmployer = eq(investors.id, contacts.investorId);
  const matches = db.select({ id: contacts.id }).from(contacts).where(isMatch).$dynamic();
  const sortable = query.sort === "firm" ? matches.innerJoin(investors, isEmployer) : matches;
  const rows = await db
    .select({ contact: contacts, firm: investors.name })
    .from(contacts)
    .innerJoin(investors, isEmployer)
    .where(inArray(contacts.id, idsOnPage(sortable, keys, query, total)))
    .orderBy(...inOrder(keys, query.order));

  return {
    total,
    contacts: rows.map(({ contact, firm }) => ({
      id: contact.id,
      name: contact.name,
      email: contact.email,
      investorId: contact.investorId,
      firm_name: firm,
      email_deliverability: contact.deliverability,
      email_verified_by_jp: contact.emailVerifiedAt !== null,
      email_verificaion_date: contact.emailVerifiedAt?.toISOString() ?? null,
      item_actioned: contact.isActioned,
    })),
  };
}
