import { sql } from "drizzle-orm";
import { expect } from "vitest";

import { MAX_SCANNED_MATCHES } from "#server/platform/database/paging.ts";
import { CONTACT_SORTS, type ContactQuery } from "#shared/api/contacts.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const names = async (staff: SignedIn, query: Partial<ContactQuery>) =>
  (await staff.contacts.list({ state: "valid", ...query })).contacts.map(({ name }) => name);

test("each contact is under the one result that its code gives, unless its investor is archived", async ({
  portal,
}) => {
  const codes = [null, 1, 2, 3, 4, 5, 6, 7, 8];
  await portal.investor({
    contacts: codes.map((deliverability) => ({ name: String(deliverability), deliverability })),
  });
  await portal.investor({ isArchived: true, contacts: [{ name: "Gone", deliverability: 5 }] });
  const staff = await portal.staff();
  expect(await names(staff, {})).toEqual(["7", "5", "4"]);
  expect(await names(staff, { state: "invalid" })).toEqual(["8", "6", "3", "2", "1"]);
  expect(await names(staff, { state: "not-validated" })).toEqual(["null"]);
});

test("contacts are sought by name, address or firm, and every sort pages without a gap", async ({ portal }) => {
  const passing = (...people: string[]) => people.map((name) => ({ name, deliverability: 5 }));
  await portal.investor({ name: "Société Vie", contacts: passing("Zoe", "émile", "Bo") });
  await portal.investor({
    name: "Alder",
    contacts: [...passing("Yan"), { name: "Ida", email: "desk@x.example", deliverability: 4 }],
  });
  const staff = await portal.staff();
  expect(await names(staff, { search: "EMIL" })).toEqual(["émile"]);
  expect(await names(staff, { search: "desk@x" })).toEqual(["Ida"]);
  expect(await names(staff, { search: "societe" })).toEqual(["Zoe", "émile", "Bo"]);
  expect(await names(staff, { search: "%" })).toEqual([]);
  expect(await names(staff, { sort: "firm", order: "asc" })).toEqual(["Ida", "Yan", "Bo", "émile", "Zoe"]);
  for (const sort of CONTACT_SORTS) {
    const pages = await Promise.all([0, 2, 4, 6].map((offset) => names(staff, { sort, offset, limit: 2 })));
    expect(pages.flat()).toEqual(await names(staff, { sort }));
  }
});

test("a search that matches every contact gives the same page and total as no search", async ({ portal }) => {
  const contacts = ["Zoe", "émile", "Bo", "Ida"].map((name) => ({ name, deliverability: 5 }));
  await portal.investor({ name: "Alder", contacts });
  const staff = await portal.staff();

  for (const sort of CONTACT_SORTS) {
    const query = { state: "valid", sort, offset: 1, limit: 2 } as const;
    expect(await staff.contacts.list({ ...query, search: "alder" })).toEqual(await staff.contacts.list(query));
  }
});

test("a search with too many matches for one scan lists only matching contacts", async ({ portal }) => {
  await portal.investor({ name: "Alder", contacts: ["Ann", "Bo Birch"].map((name) => ({ name, deliverability: 5 })) });
  const birch = await portal.investor({ name: "Birch" });
  await portal.db.execute(sql`
    insert into contacts (investor_id, position, name, folded_text, deliverability)
    select ${birch.id}, generate_series(1, ${MAX_SCANNED_MATCHES}::int), 'Per', 'per', 5`);
  const staff = await portal.staff();

  for (const sort of ["name", "firm"] as const) {
    const page = await staff.contacts.list({ state: "valid", search: "birch", sort, order: "asc", limit: 2 });
    expect(page).toMatchObject({ total: MAX_SCANNED_MATCHES + 1, contacts: [{ name: "Bo Birch" }, { name: "Per" }] });
  }
});

test("a tick finds its contact by names or ids, and never guesses between namesakes", async ({ portal }) => {
  const twins = ["a", "b"].map((box) => ({ name: "Twin", email: `${box}@x.example` }));
  const firm = await portal.investor({ name: "Nord A/S", contacts: [{ name: "Ida Ø", deliverability: 5 }, ...twins] });
  const { contacts } = await portal.staff();
  const ida = async () => (await contacts.list({ state: "valid" })).contacts[0];
  const ids = { firm_name: firm.id, name: firm.contacts[0]!.id };

  const { updated } = await contacts.setVerified({ firm_name: "Nord A/S", name: "Ida Ø", value: true });
  expect(await ida()).toMatchObject({
    email_verified_by_jp: true,
    email_verificaion_date: updated,
    item_actioned: false,
  });
  await contacts.setActioned({ ...ids, value: true });
  await contacts.setVerified({ ...ids, value: false });
  expect(await ida()).toMatchObject({ email_verified_by_jp: false, email_verificaion_date: null, item_actioned: true });
  expect(await statusOf(contacts.setActioned({ ...ids, name: "Twin", value: true }))).toBe(409);
  expect(await statusOf(contacts.setActioned({ ...ids, name: "Nobody", value: true }))).toBe(404);
});
