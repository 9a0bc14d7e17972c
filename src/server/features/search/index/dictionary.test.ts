import fc from "fast-check";
import { expect, test } from "vitest";

import { searchTerms } from "#shared/rules/folding.ts";

import { Dictionary } from "./dictionary.ts";

const term = fc.string({ unit: fc.constantFrom("a", "b", "ж", "𐐨"), minLength: 1, maxLength: 7 });
const terms = fc.noBias(fc.array(term));

test("a dictionary finds and counts what each slot was last given, as terms go from rare to common", () => {
  const dictionary = new Dictionary();
  const held: string[][] = [];

  for (const [step, given] of fc.sample(terms, 3_000).entries()) {
    const slot = step < 2_000 ? step : (step * 7) % 600;
    dictionary.setTexts(slot, given);
    held[slot] = given;
  }

  const slotsWith = (passes: (term: string) => boolean) => [...held.keys()].filter((slot) => held[slot]!.some(passes));
  fc.assert(
    fc.property(term, (sought) => {
      const found = dictionary.withPrefix(sought);
      expect(found.array()).toEqual(slotsWith((other) => other.startsWith(sought)));
      expect(dictionary.createCounter(found)(sought)).toBe(slotsWith((other) => other === sought).length);
    }),
  );
});

test("any text is found by each of its terms, whether its words are new or known", () => {
  const dictionary = new Dictionary();
  const texts = fc.array(fc.oneof(fc.string(), fc.string({ unit: "grapheme" }))).map((parts) => parts.join(""));

  fc.assert(
    fc.property(texts, (text) => {
      for (const slot of [0, 1]) dictionary.setTexts(slot, [text]);
      for (const sought of searchTerms(text)) expect(dictionary.withPrefix(sought).array()).toEqual([0, 1]);
    }),
  );
});
