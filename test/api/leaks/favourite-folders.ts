import { expect } from "vitest";

import type { Probes, Scene } from "#test/support/leaks.ts";
import { folderWith, foldersOf, idsOf } from "#test/support/lists.ts";

export default async function ({ portal, caller, investors }: Scene): Promise<Probes> {
  const { favouriteFolders } = caller;
  const staff = await portal.staff();
  const shared = await folderWith(staff, investors, { isJPFolder: true });
  await staff.favouriteFolders.shareToClients({ id: shared.id, selectedClients: [caller.user.clientId] });
  const ids = idsOf([shared, await folderWith(caller, investors)]);

  return {
    list: () => favouriteFolders.list(),
    listShared: () => favouriteFolders.listShared(),
    holding: () => investors.map(({ id }) => favouriteFolders.holding({ uuid: id })),
    opened: () => ids.map((id) => caller.search.investors({ favouriteFolderId: id })),
    exportCsv: () => ids.map(async (id) => (await caller.fetch(`/api/favourite_folders/${id}/csv`)).text()),
    counts: ({ visible }) =>
      ids.map(async (id) => {
        expect((await foldersOf(caller)).find((folder) => folder.id === id)?.investorCount).toBe(visible.length);
        expect((await favouriteFolders.exportPreview({ id })).investors).toBe(visible.length);
      }),
    addInvestors: async ({ visible }) => {
      const { id } = await favouriteFolders.create({});
      expect(await favouriteFolders.addInvestors({ id, investors: idsOf(investors) })).toEqual({
        added: visible.length,
      });
    },
  };
}
