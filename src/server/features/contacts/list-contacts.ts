import { and, eq, inArray, isNotNull, isNull, like, notInArray, or, type SQL, sql } from "drizzle-orm";

import { contacts, investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database } from "#server/platform/database/database.ts";
import { countMatches, idsOnPage, inOrder, scanForPage } from "#server/platform/database/paging.ts";
import type { ContactQuery } from "#shared/api/contacts.ts";
import { FAILING_CODES, PASSING_CODES } from "#shared/rules/deliverability.ts";
import { fold } from "#shared/rules/folding.ts";

const STATES = {
  valid: inArray(contacts.deliverability, PASSING_CODES),
  invalid: inArray(contacts.deliverability, FAILING_CODES),
  "not-validated": isNull(contacts.deliverability),
};

const BY_NAME = [alphabetically(contacts.name), contacts.id];

/** Also sorts by name, with which `foldedText` starts, but needs only the `contacts_by_deliverability` index. */
const BY_FOLDED_NAME = [sql`${contacts.foldedText} collate "C"`, contacts.id];

const SORT_KEYS = {
  name: BY_NAME,
  firm: [alphabetically(investors.name), investors.id, ...BY_NAME],
  deliverability: [contacts.deliverability, ...BY_FOLDED_NAME],
  verified: [sql`coalesce(${contacts.emailVerifiedAt}, '-infinity')`, ...BY_FOLDED_NAME],
  actioned: [contacts.isActioned, ...BY_FOLDED_NAME],
};

const INDEXED_SORTS: ContactQuery["sort"][] = ["name", "firm"];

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

async function findPage(db: Database, query: ContactQuery) {
  const total = await db.$count(contacts, isListed(db, query));
  const listed = db.select({ id: contacts.id }).from(contacts).where(isListed(db, query)).$dynamic();
  const sortable = query.sort === "firm" ? listed.innerJoin(investors, isEmployer) : listed;
  return { isOnPage: inArray(contacts.id, idsOnPage(sortable, SORT_KEYS[query.sort], query, total)), total };
}

async function findPageByText(db: Database, query: ContactQuery) {
  const keys = SORT_KEYS[query.sort];
  const { isInContact, isInFirm } = buildTextConditions(query.search);
  const condition = and(isListed(db, query), or(isInContact, hasEmployer(db, isInFirm)));
  if (!INDEXED_SORTS.includes(query.sort)) return scanForPage(db, contacts.id, condition, keys, query);

  const { isMatch, total } = await countMatches(db, contacts.id, condition);
  const matches = db
    .select({ id: contacts.id })
    .from(contacts)
    .innerJoin(investors, isEmployer)
    .where(isMatch ?? and(isListed(db, query), or(isInContact, isInFirm)))
    .$dynamic();
  return { isOnPage: inArray(contacts.id, idsOnPage(matches, keys, query, total)), total };
}

export async function listContacts(db: Database, query: ContactQuery) {
  const { isOnPage, total } = query.search ? await findPageByText(db, query) : await findPage(db, query);
  const rows = await db
    .select({ contact: contacts, firm: investors.name })
    .from(contacts)
    .innerJoin(investors, isEmployer)
    .where(isOnPage)
    .orderBy(...inOrder(SORT_KEYS[query.sort], query.order));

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
