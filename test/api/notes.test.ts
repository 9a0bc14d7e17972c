import { expect } from "vitest";

import { notes as notesTable } from "#server/features/notes/tables.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const read = async (reader: SignedIn, uuid: string) => (await reader.notes.list({ uuid })).notes;

test("a note is read by its organisation alone, and deleted by its author alone", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const author = await portal.clientUser({ name: "Maya" });
  const colleague = await portal.clientUser({ client: author.user.client });
  const [rival, admin] = [await portal.clientUser(), await portal.admin()];
  const { id: noteId } = await author.notes.add({ uuid, content: " Met in Zürich\n<b>twice</b> " });

  expect(await read(colleague, uuid)).toMatchObject([
    { content: "Met in Zürich\n<b>twice</b>", user: { name: "Maya" }, canDelete: false },
  ]);
  expect([await read(rival, uuid), await read(admin, uuid)]).toEqual([[], []]);

  const statuses = [];
  for (const caller of [rival, admin, colleague, author, author])
    statuses.push(await statusOf(caller.notes.remove({ uuid, noteId })));
  expect(statuses).toEqual([404, 404, 403, 200, 404]);
});

test("only the provider shows a note to all clients, and only when it chooses to", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const [staff, client] = [await portal.staff(), await portal.clientUser()];
  await staff.notes.add({ uuid, content: "Internal" });
  const { id: noteId } = await staff.notes.add({ uuid, content: "For all", isShownToClients: true });

  expect(await statusOf(client.notes.add({ uuid, content: "Advert", isShownToClients: true }))).toBe(403);
  expect(await statusOf(client.notes.remove({ uuid, noteId }))).toBe(403);
  expect(await read(client, uuid)).toMatchObject([{ content: "For all", userId: null, user: { isStaff: true } }]);
});

test("the notes of a moved or deleted user stay, for any colleague to manage", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const [admin, stayer, destination] = [await portal.admin(), await portal.clientUser(), await portal.client()];
  const { client } = stayer.user;
  const moved = await portal.clientUser({ client, name: "Moved" });
  const deleted = await portal.clientUser({ client, name: "Deleted" });
  const { id: noteId } = await moved.notes.add({ uuid, content: "First" });
  await deleted.notes.add({ uuid, content: "Second" });

  const pathOf = ({ user }: SignedIn) => `/api/admin/managers/${client.id}/users/${user.id}`;
  await admin.fetch(pathOf(moved), { method: "PUT", json: { newClientUuid: destination.id } });
  await admin.fetch(pathOf(deleted), { method: "DELETE" });

  const atRival = await portal.signIn(moved.user);
  expect(await read(atRival, uuid)).toEqual([]);
  expect(await statusOf(atRival.notes.remove({ uuid, noteId }))).toBe(404);
  expect(await read(stayer, uuid)).toMatchObject([
    { user: { name: "Deleted" }, canDelete: true },
    { user: { name: "Moved" }, canDelete: true },
  ]);
});

test("a note's length is counted in characters, and notes come in pages", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const { notes } = await portal.clientUser();
  await notes.add({ uuid, content: "😀".repeat(65_535) });
  await notes.add({ uuid, content: "Later" });

  expect(await refusalOf(notes.add({ uuid, content: "x".repeat(65_536) }))).toMatchObject({
    status: 400,
    fields: { content: "Your comment has exceeded the 65,535 character limit." },
  });
  expect(await statusOf(notes.add({ uuid, content: " \n" }))).toBe(400);
  expect(await notes.list({ uuid, offset: 1 })).toMatchObject({ total: 2, notes: [{ content: "😀".repeat(65_535) }] });
});

test("without a limit, the list has every note", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const author = await portal.clientUser();
  const noteCount = LIMITS.pageSize + 1;
  const note = { investorId: uuid, clientId: author.user.clientId, authorName: "Maya", content: "Called" };
  await portal.db.insert(notesTable).values(Array.from({ length: noteCount }, () => note));

  expect(await read(author, uuid)).toHaveLength(noteCount);
});
