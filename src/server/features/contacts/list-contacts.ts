import { and, eq, inArray, isNotNull, isNull, like, notInArray, or, type SQL, sql } from "drizzle-orm";

import { contacts, investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database } from "#server/platform/database/database.ts";
import { idsOnPage, inOrder, scanForPage } from "#server/platform/database/paging.ts";
import type { ContactQuery } from "#shared/api/contacts.ts";
import { FAILING_CODES, PASSING_CODES } from "#shared/rules/deliverability.ts";
import { fold } from "#shared/rules/folding.ts";

const STATES = {
  valid: inArray(contacts.deliverability, PASSING_CODES),
  invalid: inArray(contacts.deliverability, FAILING_CODES),
  "not-validated": isNull(contacts.deliverability),
};

/** Sorts by name, with which `foldedText` starts, and needs only the `contacts_by_deliverability` index. */
const BY_FOLDED_NAME = [sql`${contacts.foldedText} collate "C"`, contacts.id];

const SORT_KEYS = {
  name: [alphabetically(contacts.name), contacts.id],
  firm: [alphabetically(investors.name), investors.id, ...BY_FOLDED_NAME],
  deliverability: [contacts.deliverability, ...BY_FOLDED_NAME],
  verified: [sql`coalesce(${contacts.emailVerifiedAt}, '-infinity')`, ...BY_FOLDED_NAME],
  actioned: [contacts.isActioned, ...BY_FOLDED_NAME],
};

const SEARCH_SORT_KEYS = { ...SORT_KEYS, name: BY_FOLDED_NAME };

const isEmployer = eq(investors.id, contacts.investorId);

const selectInvestorIds = (db: Database, condition: SQL) =>
  db.select({ id: investors.id }).from(investors).where(condition);

function isListed(db: Database, { state }: ContactQuery): SQL | undefined {
  const archivedIds = selectInvestorIds(db, isNotNull(investors.archivedAt));
  return and(STATES[state], notInArray(contacts.investorId, archivedIds));
}

/** `unnest` hides the row estimate. Above `work_mem`, the planner would scan the ids for each contact, not hash them. */
const hasEmployer = (db: Database, condition: SQL): SQL =>
  sql`${contacts.investorId} in (select unnest(array${selectInvestorIds(db, condition)}))`;

function buildTextConditions(text: string) {
  // Folding removes the wildcards, and the whole of a text that has only punctuation.
  if (!fold(text)) return { isInContact: contains(contacts.email, text), isInFirm: sql`false` };
  const pattern = `%${fold(text)}%`;
  return { isInContact: like(contacts.foldedText, pattern), isInFirm: like(investors.foldedName, pattern) };
}

const selectIds = (db: Database, condition: SQL | undefined) =>
  db.select({ id: contacts.id }).from(contacts).where(condition).$dynamic();

async function findPage(db: Database, query: ContactQuery) {
  const total = await db.$count(contacts, isListed(db, query));
  const listed = selectIds(db, isListed(db, query));
  const sortable = query.sort === "firm" ? listed.innerJoin(investors, isEmployer) : listed;
  return { isOnPage: inArray(contacts.id, idsOnPage(sortable, SORT_KEYS[query.sort], query, total)), total };
}

async function findPageByText(db: Database, query: ContactQuery) {
  const keys = SEARCH_SORT_KEYS[query.sort];
  const { isInContact, isInFirm } = buildTextConditions(query.search);
  const isMatch = and(isListed(db, query), or(isInContact, hasEmployer(db, isInFirm)));
  // The planner removes this join unless a sort key needs it.
  const from = sql`from ${contacts} left join ${investors} on ${isEmployer} where ${isMatch}`;
  const page = await scanForPage(db, contacts.id, from, keys, query);
  if (page) return page;

  const total = await db.$count(contacts, isMatch);
  const matches =
    query.sort === "firm"
      ? selectIds(db, and(isListed(db, query), or(isInContact, isInFirm))).innerJoin(investors, isEmployer)
      : selectIds(db, isMatch);
  return { isOnPage: inArray(contacts.id, idsOnPage(matches, keys, query, total)), total };
}

export async function listContacts(db: Database, query: ContactQuery) {
  const { isOnPage, total } = query.search ? await findPageByText(db, query) : await findPage(db, query);
  const sortKeys = query.search ? SEARCH_SORT_KEYS : SORT_KEYS;
  const rows = await db
    .select({ contact: contacts, firm: investors.name })
    .from(contacts)
    .innerJoin(investors, isEmployer)
    .where(isOnPage)
    .orderBy(...inOrder(sortKeys[query.sort], query.order));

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
