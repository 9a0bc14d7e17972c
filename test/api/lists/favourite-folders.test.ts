import { expect } from "vitest";

import { refusalOf, statusOf } from "#test/support/caller.ts";
import { folderWith, foldersOf, listedFor } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

test("an investor is filed with contacts per folder, which a save without contacts keeps", async ({ portal }) => {
  const { id: uuid, contacts } = await portal.investor({ name: "Alder", contacts: [{ name: "Ada" }, { name: "Bo" }] });
  const user = await portal.clientUser();
  const { file, list, holding, create } = user.favouriteFolders;
  const [team, personal] = [await folderWith(user, []), await create({ name: " " })];
  expect(personal.name).toBe("Untitled folder");
  expect(await refusalOf(file({ uuid, folderIds: [] }))).toMatchObject({ error: "Tick at least one folder." });

  const folderIds = [team.id, personal.id];
  await file({ uuid, folderIds, contacts: { [team.id]: ["Bo"], [personal.id]: [contacts[0]!.id] } });
  await file({ uuid: "Alder", folderIds });
  await user.favouriteFolders.addInvestors({ id: team.id, investors: [uuid] });
  expect(await statusOf(file({ uuid, folderIds: [team.id], contacts: { [team.id]: ["Cy"] } }))).toBe(404);
  expect(await list()).toMatchObject({
    publicFolders: [{ isOwner: true, investors: [{ id: uuid, name: "Alder", contacts: '["Bo"]' }] }],
    privateFolders: [{ investors: [{ contacts: '["Ada"]' }] }],
  });

  await file({ uuid, folderIds: [], removeFrom: [personal.id] });
  expect(await holding({ uuid })).toEqual({ entries: [{ folderId: team.id, contactIds: [contacts[1]!.id] }] });
  await file({ uuid, folderIds: [] });
  expect(await holding({ uuid })).toEqual({ entries: [] });
});

test("a whole result is added or removed in one step, without the user's exclusions", async ({ portal }) => {
  await portal.investors([{ name: "Alder" }, { name: "Birch" }, { name: "Cedar" }, { name: "Érable", country: "FR" }]);
  const user = await portal.clientUser();
  const { addInvestors, removeInvestors } = user.favouriteFolders;
  const { id } = await folderWith(user, []);
  await user.favourites.setExclusions({ userId: user.user.id, add: ["Birch"] });

  expect(await addInvestors({ id, investors: { location: { country: "US" } } })).toEqual({ added: 2 });
  expect(await addInvestors({ id, investors: {} })).toEqual({ added: 1 });
  expect(await removeInvestors({ id, investors: { searchString: "cedar" } })).toEqual({ removed: 1 });
  expect(await listedFor(user, { favouriteFolderId: id })).toEqual(["Alder", "Érable"]);
});

test("an investor that leaves the entitlements leaves the folder and its count, until it is back", async ({
  portal,
}) => {
  const firms = await portal.investors([{ name: "Alder" }, { name: "Birch" }]);
  const user = await portal.clientUser({ entitlements: { institutional: ["bank"], northAmericanCountries: ["US"] } });
  const { id } = await folderWith(user, firms);

  await portal.investor({ id: firms[1]!.id, type: "endowment" });
  expect(await foldersOf(user)).toMatchObject([{ investorCount: 1 }]);
  expect(await user.favouriteFolders.exportPreview({ id })).toMatchObject({ investors: 1 });
  await portal.investor({ id: firms[1]!.id, type: "bank" });
  expect(await listedFor(user, { favouriteFolderId: id })).toEqual(["Alder", "Birch"]);
});

test("a save that names a deleted folder says so, and saves to no other", async ({ portal }) => {
  const [{ id: uuid }, user] = [await portal.investor(), await portal.clientUser()];
  const [kept, deleted] = [await folderWith(user, []), await folderWith(user, [])];
  await user.favouriteFolders.remove({ id: deleted.id });

  expect(await refusalOf(user.favouriteFolders.file({ uuid, folderIds: [kept.id, deleted.id] }))).toEqual({
    status: 404,
    error: "This favourite folder could not be found.",
  });
  expect(await foldersOf(user)).toMatchObject([{ investorCount: 0 }]);
  expect(await statusOf(user.search.investors({ favouriteFolderId: deleted.id }))).toBe(404);
});
