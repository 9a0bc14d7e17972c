import type { SearchQuery } from "#shared/api/search.ts";

import type { SignedIn } from "./accounts.ts";

export const idsOf = (records: { id: string }[]) => records.map(({ id }) => id);

export const namesOf = (records: { name: string }[]) => records.map(({ name }) => name);

export const listedFor = async (user: SignedIn, query: Partial<SearchQuery> = {}) =>
  namesOf((await user.search.investors(query)).investors);

export const foldersOf = async (user: SignedIn) => (await user.favouriteFolders.summaries()).folders;

type FolderDetails = Parameters<SignedIn["favouriteFolders"]["create"]>[0];

/** A team's folder called Targets, unless `details` say otherwise. */
export async function folderWith(owner: SignedIn, investors: { id: string }[], details: FolderDetails = {}) {
  const folder = await owner.favouriteFolders.create({ name: "Targets", isPublic: true, ...details });
  await owner.favouriteFolders.addInvestors({ id: folder.id, investors: idsOf(investors) });
  return folder;
}
