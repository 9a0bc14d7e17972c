import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ caller: { savedSearches, search }, investors }: Scene): Promise<Probes> {
  for (const assetClass of new Set(investors.flatMap(({ assetClasses }) => Object.keys(assetClasses))))
    await savedSearches.create({ data: JSON.stringify([`asset_class/${assetClass}`]) });
  return {
    applied: async () => {
      const { publicSearches } = await savedSearches.list();
      return [publicSearches, await Promise.all(publicSearches.map(({ query }) => search.investors(query)))];
    },
  };
}
