import fc from "fast-check";
import { expect, test } from "vitest";

import { requireCity, suggestCities } from "./cities.ts";

test.each([
  ["zürich", "Zurich, Switzerland"],
  ["Wien", "Vienna, Austria"],
  ["New York", "New York, New York"],
  ["London", "London, United Kingdom"],
  ["London, Ontario", "London, Canada"],
  ["Portland", "Portland, Oregon"],
  ["Portland, ME", "Portland, Maine"],
  ["Portland, Maine, USA", "Portland, Maine"],
  ["Atlanta, Georgia", "Atlanta, Georgia"],
  ["Tbilisi, Georgia", "Tbilisi, Georgia"],
  ["San Juan, Puerto Rico", "San Juan, Puerto Rico"],
  ["Gstaad, Switzerland", "Gstaad, Switzerland"],
])("%s resolves to %s", (text, expectedLabel) => {
  expect(requireCity(text).label).toBe(expectedLabel);
});

test.each(["Xyzzyville", "Zurich, Japan", ",", "?"])("%s is refused with a message that names it", (text) => {
  expect(() => requireCity(text)).toThrow(`No city called “${text}” was found.`);
});

test.each([
  ["zur", "Zurich, Switzerland"],
  ["Sof", "Sofia, Bulgaria"],
  ["München", "Munich, Germany"],
  ["portland, mai", "Portland, Maine"],
  ["gst, switzerland", "Gstaad, Switzerland"],
])("the first suggestion for %s is %s", (prefix, expectedLabel) => {
  expect(suggestCities(prefix)[0]).toBe(expectedLabel);
});

test("a prefix that is also an abbreviation is suggested literally", () => {
  expect(suggestCities("Fort")).toContain("Fortaleza, Brazil");
});

test("every suggestion resolves to a city with the same label", () => {
  const prefixes = fc.stringMatching(/^[bcdlmprs][aeiou][lnrs]$/);
  const property = fc.property(prefixes, (prefix) => {
    const labels = suggestCities(prefix);
    expect(labels.map((label) => requireCity(label).label)).toEqual(labels);
  });
  fc.assert(property, { numRuns: 10 });
});
