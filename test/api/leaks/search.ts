import { expect } from "vitest";

import type { Probes, Scene } from "#test/support/leaks.ts";

export default function ({ caller: { search }, investors }: Scene): Probes {
  const places = [{}, ...investors.flatMap(({ country, city }) => [{ country }, { country, city }])];
  const classTexts = investors.flatMap(({ assetClasses }) => Object.values(assetClasses).map(({ text }) => text!));
  return {
    investors: async ({ visible }) => {
      const answer = await search.investors({});
      expect(answer.total).toBe(visible.length);
      expect(answer.totalAum).toBe(visible.reduce((sum, { aum }) => sum + aum!, 0));
      return answer;
    },
    // Being found by a locked word would give the word away, though no answer holds it.
    keywords: ({ secrets }) =>
      classTexts.map(async (searchString) => {
        const { total } = await search.investors({ searchString });
        expect(total).toBe(secrets.includes(searchString) ? 0 : 1);
      }),
    nodes: () => places.map((location) => search.nodes({ location })),
    regions: () => search.regions({}),
    suggestions: () => investors.map(({ name }) => search.suggestions({ searchString: name })),
  };
}
