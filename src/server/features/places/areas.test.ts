import { expect, test } from "vitest";

import { COUNTRIES, US_STATES } from "#shared/reference/countries.ts";

import { findCountry, findUsState } from "./areas.ts";

test("every country and US state is found by its code and its name, in any case", () => {
  for (const [areas, find] of [
    [COUNTRIES, findCountry],
    [US_STATES, findUsState],
  ] as const) {
    for (const area of areas)
      expect([find(area.key.toLowerCase()), find(area.label.toUpperCase())]).toEqual([area, area]);
  }
});

test.each([
  ["GB", ["UK", "U.K.", "GBR", "Great Britain", "Scotland"]],
  ["US", ["USA", "U.S.A.", "United States of America"]],
  ["KR", ["South Korea", "Korea, Republic of"]],
  ["TR", ["Turkey", "Türkiye"]],
  ["CZ", ["Czech Republic", "Czechia"]],
  ["CI", ["Ivory Coast", "Cote d'Ivoire"]],
  ["KN", ["Saint Kitts and Nevis", "St. Kitts & Nevis"]],
  ["NL", ["The Netherlands"]],
  ["VN", ["Viet Nam"]],
  ["AD", ["AND"]],
])("%s is found by its other names", (code, names) => {
  expect(names.map((name) => findCountry(name)?.key)).toEqual(names.map(() => code));
});

test.each(["", "-", "E$", "Europe", "Ontario", "constructor"])("%j is no country or US state", (text) => {
  expect([findCountry(text), findUsState(text)]).toEqual([undefined, undefined]);
});
