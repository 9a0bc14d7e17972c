import fc from "fast-check";
import { expect, test } from "vitest";

import { isSoughtWhole, splitAtKeywords } from "./find-keywords.ts";

const marked = (text: string, search: string) =>
  splitAtKeywords(text, search)
    .map((piece) => (piece.isFound ? `[${piece.text}]` : piece.text))
    .join("");

test.for([
  ["Société Générale's desk", "SOCIETE gen", "[Société] [Générale]'s desk"],
  ["Long/short, not along", "long", "[Long]/short, not along"],
  ["ABC企業年金連合会の方針", "年金連合会 abc", "[ABC]企業[年金連合会]の方針"],
  ["Costs (.*) little", "(.*)", "Costs (.*) little"],
] as const)("in “%s”, a search for “%s” marks %s", ([text, search, expected]) => {
  expect(marked(text, search)).toBe(expected);
});

test("marking never changes a text", () => {
  const anyText = fc.string({ unit: "grapheme" });
  fc.assert(
    fc.property(anyText, anyText, (rest, search) => {
      const text = `${rest} ${search}${rest}`;
      const pieces = splitAtKeywords(text, search);
      expect(pieces.map((piece) => piece.text).join("")).toBe(text);
    }),
  );
});

test("exactly the words that a keyword begins are marked", () => {
  const word = fc.stringMatching(/^[abc]{1,4}$/);
  fc.assert(
    fc.property(fc.array(word), fc.array(word, { maxLength: 3 }), (words, keywords) => {
      const expected = words.map((each) => (keywords.some((keyword) => each.startsWith(keyword)) ? `[${each}]` : each));
      expect(marked(words.join(", "), keywords.join(" "))).toBe(expected.join(", "));
    }),
  );
});

test("an address or a number is found whole, however it is spaced, and never in part", () => {
  expect(isSoughtWhole("+1 512 555 0143", "1 (512) 5550143")).toBe(true);
  expect(isSoughtWhole("cio@alder.example", "texas CIO@alder.example")).toBe(true);
  expect(isSoughtWhole("cio@alder.example", "cio@alder")).toBe(false);
  expect(isSoughtWhole("-", "")).toBe(false);
});
