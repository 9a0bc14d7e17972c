import { orderBy } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";

import { sortCards } from "./sort-cards.ts";

/** Few distinct keys, so that most cards tie. */
const cardLists = fc.uniqueArray(
  fc.record({
    investor: fc.constant({ name: "" }),
    sortKey: fc.option(fc.integer({ min: -2, max: 2 })),
    serial: fc.nat(),
  }),
  { selector: ({ serial }) => serial, size: "medium" },
);

test("the first cards are those of a full sort, with empty keys last and ties in insertion order", () => {
  const property = fc.property(cardLists, fc.constantFrom("asc", "desc"), fc.nat(120), (cards, order, limit) => {
    const isEmpty = (card: (typeof cards)[number]) => card.sortKey === null;
    const expected = orderBy(cards, [isEmpty, "sortKey", "serial"], ["asc", order, "asc"]).slice(0, limit);
    expect(sortCards(cards, { sort: "amount", order }, limit)).toEqual(expected);
  });
  fc.assert(property);
});
