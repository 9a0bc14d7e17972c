import { getTableName, sql } from "drizzle-orm";
import { toSnakeCase } from "drizzle-orm/casing";
import { expect } from "vitest";

import { FOLLOWERS } from "#server/features/duplicates/followers.ts";
import { contacts, identities, investorChanges, investors } from "#server/features/investors/tables.ts";
import { notes } from "#server/features/notes/tables.ts";
import { MINUTE } from "#shared/rules/dates.ts";
import { test } from "#test/support/portal.ts";

const WRITERS_OWN = [investors.mergedInto, contacts.investorId, identities.investorId, investorChanges.investorId];

test("a merge handles every column that refers to an investor or a contact", async ({ portal }) => {
  // By name too, as an array of ids can have no foreign key.
  const { rows } = await portal.db.execute<{ name: string }>(sql`
    select conrelid::regclass || '.' || attname as name
      from pg_constraint join pg_attribute on attrelid = conrelid and attnum = any(conkey)
      where confrelid in ('investors'::regclass, 'contacts'::regclass)
    union select table_name || '.' || column_name from information_schema.columns
      where table_schema = current_schema() and column_name ~ '(investor|contact)_ids?$'`);

  const handled = [...WRITERS_OWN, ...FOLLOWERS.map(({ column }) => column)];
  expect(rows.map(({ name }) => name).sort()).toEqual(
    handled.map(({ table, name }) => `${getTableName(table)}.${toSnakeCase(name)}`).sort(),
  );
});

test("notes, stars, exclusions, visits and requests follow a merge, and none is doubled", async ({ portal }) => {
  const [kept, duplicate] = [await portal.investor(), await portal.investor()];
  const [client, staff] = [await portal.clientUser({ isPermitted: true }), await portal.staff()];
  const userId = client.user.id;
  for (const { id: uuid, name } of [kept, duplicate]) {
    await client.profiles.get({ uuid });
    await client.notes.add({ uuid, content: `On ${name}` });
  }
  await client.favourites.setFavourites({ userId, add: [kept.id, duplicate.id] });
  await client.favourites.setExclusions({ userId, add: [duplicate.id] });
  await client.requests.update({ uuid: duplicate.id, content: "Is this current?" });
  await staff.profiles.get({ uuid: duplicate.id });

  await staff.duplicates.merge({ kept, duplicate });

  expect((await client.notes.list({ uuid: kept.id })).total).toBe(2);
  expect(await client.favourites.marks()).toEqual({ favourite: [kept.id], excluded: [kept.id] });
  for (const { usage } of [client, staff])
    expect((await usage.ownVisits()).profileVisits).toMatchObject([{ id: kept.id }]);
  expect((await staff.requests.list({})).requests).toMatchObject([{ investor: { id: kept.id } }]);

  await client.favourites.setExclusions({ userId, remove: [duplicate.id] });
  expect((await client.favourites.marks()).excluded).toEqual([]);
});

test("favourite folders keep their entry and the people chosen at either investor", async ({ portal }) => {
  const people = (...names: string[]) => ({ contacts: names.map((name) => ({ name })) });
  const [kept, duplicate] = [
    await portal.investor(people("Ann", "Bo", "Cy")),
    await portal.investor(people("Bo", "Di", "Ed")),
  ];
  const { favouriteFolders } = await portal.clientUser();
  const [{ id: both }, { id: one }] = [
    await favouriteFolders.create({ name: "Both" }),
    await favouriteFolders.create({ name: "One" }),
  ];
  await favouriteFolders.file({ uuid: kept.id, folderIds: [both], contacts: { [both]: ["Ann", "Bo"] } });
  await favouriteFolders.file({
    uuid: duplicate.id,
    folderIds: [both, one],
    contacts: { [both]: ["Bo", "Di"], [one]: ["Bo", "Ed"] },
  });

  await (await portal.staff()).duplicates.merge({ kept, duplicate });

  const { privateFolders } = await favouriteFolders.list();
  expect(Object.fromEntries(privateFolders.map((folder) => [folder.name, folder.investors]))).toMatchObject({
    Both: [{ id: kept.id, contacts: '["Ann","Bo","Di"]' }],
    One: [{ id: kept.id, contacts: '["Bo","Ed"]' }],
  });
});

test("a note that reached the duplicate just after the merge follows too", async ({ portal }) => {
  const [kept, duplicate] = [await portal.investor(), await portal.investor()];
  const staff = await portal.staff();
  await staff.duplicates.merge({ kept, duplicate });
  await portal.db
    .insert(notes)
    .values({ investorId: duplicate.id, clientId: staff.user.clientId, authorName: "Ann", content: "Late" });

  portal.advanceClock(2 * MINUTE);
  await portal.runJobs();
  expect((await staff.notes.list({ uuid: kept.id })).total).toBe(1);
});
