import { eq } from "drizzle-orm";
import { expect } from "vitest";

import { users } from "#server/features/clients/tables.ts";
import { lists } from "#server/features/lists/tables.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { statusOf } from "#test/support/caller.ts";
import { folderWith, foldersOf, listedFor, namesOf } from "#test/support/lists.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** The statuses of reading, adding to and renaming a folder. */
const rightsOf = async (user: SignedIn, { id }: { id: string }) => [
  await statusOf(user.search.investors({ favouriteFolderId: id })),
  await statusOf(user.favouriteFolders.addInvestors({ id, investors: [] })),
  await statusOf(user.favouriteFolders.update({ id, name: "Targets" })),
];

const [NONE, READS, ADDS, MANAGES] = [
  [404, 404, 404],
  [200, 403, 403],
  [200, 200, 403],
  [200, 200, 200],
];

const newsOf = async (user: SignedIn) => (await user.notifications.list()).notifications;

const move = ({ db }: Portal, { user }: SignedIn, clientId: string) =>
  db.update(users).set({ clientId }).where(eq(users.id, user.id));

test("a team reads and adds to its folder, the owner manages it, and nobody else knows of it", async ({ portal }) => {
  const owner = await portal.clientUser();
  const colleague = await portal.clientUser({ client: owner.user.client });
  const people = [owner, colleague, await portal.clientUser(), await portal.admin()];
  const folder = await folderWith(owner, []);
  const allRights = () => Promise.all(people.map((person) => rightsOf(person, folder)));

  expect(await allRights()).toEqual([MANAGES, ADDS, NONE, NONE]);
  expect(await foldersOf(colleague)).toMatchObject([{ isOwner: false, ownerName: owner.user.name }]);
  expect(await statusOf(colleague.favouriteFolders.remove(folder))).toBe(403);
  expect(await statusOf(owner.savedSearches.remove(folder))).toBe(404);
  expect(await statusOf(owner.favouriteFolders.create({ isJPFolder: true }))).toBe(403);
  await owner.favouriteFolders.update({ id: folder.id, isPublic: false });
  expect(await allRights()).toEqual([MANAGES, NONE, NONE, NONE]);
});

test("a provider folder reaches its clients only while it is published, and rings their bell once", async ({
  portal,
}) => {
  const [admin, researcher] = [await portal.admin(), await portal.staff()];
  const [reader, rival] = [await portal.clientUser(), await portal.clientUser()];
  const folder = await folderWith(admin, [], { isJPFolder: true, isPublic: false });
  const { id } = folder;
  const share = (...selectedClients: string[]) => admin.favouriteFolders.shareToClients({ id, selectedClients });

  expect(await statusOf(share())).toBe(400);
  await share(reader.user.clientId);
  expect([await rightsOf(reader, folder), await rightsOf(researcher, folder)]).toEqual([NONE, MANAGES]);
  expect(await newsOf(reader)).toEqual([]);

  await admin.favouriteFolders.update({ id, isPublic: true });
  await share(reader.user.clientId);
  expect([await rightsOf(reader, folder), await rightsOf(rival, folder)]).toEqual([READS, NONE]);
  expect(await reader.favouriteFolders.listShared()).toMatchObject({ sharedFolders: [{ id, isJPFolder: true }] });
  expect(await newsOf(reader)).toMatchObject([{ content: "Targets", target: `/favourites/${id}` }]);
  expect(await newsOf(rival)).toEqual([]);
  const { clients } = await admin.favouriteFolders.clientShares();
  expect(clients.flatMap(({ folders }) => folders)).toEqual([{ favouriteFolderId: id, groupId: reader.user.clientId }]);

  await share();
  expect(await rightsOf(reader, folder)).toEqual(NONE);
});

test("what is shared to a user is read-only, and hides who else has it", async ({ portal }) => {
  const [staff, reader, rival] = [await portal.staff(), await portal.clientUser(), await portal.clientUser()];
  const colleague = await portal.clientUser({ client: reader.user.client });
  const [folder, search] = [await folderWith(staff, []), await staff.savedSearches.create({ name: "Banks" })];
  const selectedUsers = [reader.user.id, rival.user.id];
  await staff.favouriteFolders.shareToUsers({ id: folder.id, selectedUsers });
  await staff.savedSearches.share({ id: search.id, selectedUsers });
  expect(await statusOf(staff.savedSearches.share({ id: search.id, selectedUsers: [folder.id] }))).toBe(404);

  expect([await rightsOf(reader, folder), await rightsOf(colleague, folder)]).toEqual([READS, NONE]);
  expect(await reader.savedSearches.list()).toMatchObject({
    publicSearches: [],
    privateSearches: [{ name: "Banks", ownerName: staff.user.name, isReadOnly: true, selectedUsers: [] }],
  });
  expect(await statusOf(reader.savedSearches.remove(search))).toBe(403);
  expect((await newsOf(reader)).map(({ target }) => target)).toContain(`/searches/${search.id}`);
  expect((await foldersOf(staff))[0]?.selectedUsers.sort()).toEqual(selectedUsers.sort());
});

test("a moved user takes nothing along, and a deleted one leaves only the team's lists", async ({ portal }) => {
  const firm = await portal.investor({ name: "Alder" });
  const [mover, staff, rival] = [await portal.clientUser(), await portal.staff(), await portal.client()];
  const colleague = await portal.clientUser({ client: mover.user.client });
  const team = await folderWith(mover, [firm]);
  await folderWith(mover, [firm], { name: "Mine", isPublic: false });
  const gift = await folderWith(staff, [firm], { name: "Gift" });
  await staff.favouriteFolders.shareToUsers({ id: gift.id, selectedUsers: [mover.user.id] });
  await mover.favourites.setFavourites({ userId: mover.user.id, add: [firm.id] });
  const belongings = async () => [
    ...namesOf(await foldersOf(mover)),
    ...(await listedFor(mover, { view: "FAVORITES" })),
  ];

  await move(portal, mover, rival.id);
  expect([await belongings(), await rightsOf(colleague, team)]).toEqual([[], MANAGES]);
  await move(portal, mover, colleague.user.clientId);
  expect([await belongings(), await rightsOf(colleague, team)]).toEqual([["Gift", "Mine", "Targets", "Alder"], ADDS]);

  await portal.db.delete(users).where(eq(users.id, mover.user.id));
  expect(namesOf(await portal.db.select().from(lists)).sort()).toEqual(["Gift", "Targets"]);
  expect(await colleague.favouriteFolders.update({ id: team.id, isPublic: false })).toMatchObject({ isOwner: true });
});
