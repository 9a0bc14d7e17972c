import fc from "fast-check";
import { expect, test } from "vitest";

import { US_STATES } from "#shared/reference/countries.ts";

import { gazetteerOf } from "./gazetteer.ts";
import { locate, storedCityName } from "./locate.ts";

/** Places are written "country|state|city" here, and a stored one ends with its precision. */
function stored(typed: string): string {
  const [country = "", state, city] = typed.split("|");
  const place = locate({ country, state: state || null, city: city || null });
  return [place.country, place.state, place.city, place.locationPrecision].join("|");
}

test.each([
  ["AT||Vienna", ["Wien", "WIEN", "1010 Wien", "A-1010 Wien"]],
  ["CH||Geneva", ["Genève", "Genf", "Geneve 3"]],
  ["DE||Munich", ["München", "Muenchen", "MUNCHEN", "Munich, Germany"]],
  ["DE||Frankfurt", ["Frankfurt am Main", "Frankfurt/Main", "Frankfurt a.M."]],
  ["DE||Frankfurt (Oder)", ["Frankfurt an der Oder", "Frankfurt/Oder"]],
  ["DK||Copenhagen", ["København K", "København Ø"]],
  ["FR||Paris", ["Paris Cedex 08", "75008 Paris", "Paris 08", "PARIS 08 EME"]],
  ["GB||London", ["London EC2V 7HH", "London, England"]],
  ["IE||Galway", ["Gaillimh"]],
  ["IN||Hyderabad", ["Hyderābād"]],
  ["JP||Tokyo", ["東京"]],
  ["TW||Taipei", ["Taipei City"]],
  ["US|MO|St. Louis", ["Saint Louis", "ST LOUIS"]],
  ["US|TX|Fort Worth", ["Ft. Worth", "FT WORTH"]],
  ["US|NY|New York", ["New York City", "NYC", "New York, NY", "New York- New York"]],
  ["US|NE|Omaha", ["Omaha, NE", "Omaha- Nebraska", "Omaha NE 68102", "Omaha (NE)", "Omaha, NE, USA"]],
  ["US|DC|Washington", ["Washington DC", "Washington, D.C."]],
  ["US|NC|Winston-Salem", ["Winston Salem", "Winston-Salem- North Carolina"]],
  ["US|CO|Colorado Springs", ["Colorado Spring"]],
])("every spelling of %s is stored as that", (place, spellings) => {
  const [country, , city] = place.split("|");
  for (const spelling of [city, ...spellings])
    expect(stored(`${country}||${spelling}`), spelling).toBe(`${place}|city`);
});

test.each([
  ["a state picks among namesakes", "US|Texas|Portland", "US|TX|Portland|city"],
  ["a state is not guessed for a name that many towns share", "US||Springfield", "US||Springfield|city"],
  ["a town that its state lacks stays at the state", "US|IL|Battle Creek", "US|IL|Battle Creek|state"],
  ["two states that disagree pick no town", "US|MO|Kansas City, KS", "US|MO|Kansas City, KS|state"],
  ["a state's name that ends a town's is no state", "US|NY|Port Washington", "US|NY|Port Washington|city"],
  ["a state's name alone is the state", "US||Delaware", "US|DE||state"],
  ["a territory is a state", "US|Puerto Rico|San Juan", "US|PR|San Juan|city"],
  ["a territory is also a country", "PR||San Juan", "PR||San Juan|city"],
  ["a province in the cell is kept where it chose the town", "CA||Windsor, NS", "CA|Nova Scotia|Windsor|city"],
  ["a known province bounds the search", "CA|BC|Toronto", "CA|BC|Toronto|state"],
  ["any other state is free text", "GB|Surrey|Guildford", "GB|Surrey|Guildford|city"],
  ["an unknown town is kept, at its country", "NO||Nowhereby", "NO||Nowhereby|country"],
])("%s", (_, typed, expected) => {
  expect(stored(typed)).toBe(expected);
});

test("the largest of several towns is meant, unless the cell names a province", () => {
  expect(locate({ country: "US", state: null, city: "Portland" }).longitude).toBeCloseTo(-122.7, 0);
  expect(locate({ country: "CA", state: null, city: "Windsor" }).longitude).toBeCloseTo(-83, 0);
  expect(locate({ country: "CA", state: null, city: "Windsor, NS" }).longitude).toBeCloseTo(-64.1, 0);
});

test("an unknown US state is refused in a record, and passed over in a search", () => {
  expect(() => stored("US|Ontario|Toronto")).toThrow('"Ontario" is not a US state or territory.');
  expect(storedCityName({ country: "US", state: "Ontario", city: "Toronto" })).toBe("Toronto");
  expect(storedCityName({ country: "../AT", city: "Wien" })).toBe("Wien");
  expect(storedCityName({ country: "AT", city: "Wien" })).toBe("Vienna");
});

const townsOf = (country: string) => [...gazetteerOf(country).townsByKeyStart.values()].flat();
const oneOf = <Item>(items: readonly Item[]) => fc.nat(items.length - 1).map((index) => items[index]!);

test("a town is never found in another state than the one given", () => {
  const towns = townsOf("US");
  fc.assert(
    fc.property(oneOf(towns), oneOf(US_STATES), ({ name }, { key: state }) => {
      const { latitude, longitude, locationPrecision } = locate({ country: "US", state, city: name });
      const there = towns.filter((town) => town.latitude === latitude && town.longitude === longitude);
      expect(locationPrecision).toBe(there.some((town) => town.state === state) ? "city" : "state");
    }),
    { numRuns: 300 },
  );
});

test("a stored place is stored alike when it is read again, as from an export", () => {
  for (const country of ["US", "DE", "CA", "JP"]) {
    const name = fc.oneof(
      oneOf(townsOf(country)).map((town) => town.name),
      fc.string({ unit: "grapheme", minLength: 1 }),
    );
    fc.assert(
      fc.property(name, fc.constantFrom("", " 12", ", NY", "-Nord", " City"), (city, ending) => {
        const first = locate({ country, state: null, city: city + ending });
        expect(locate(first)).toMatchObject({ state: first.state, city: first.city });
      }),
      { numRuns: 1_000 },
    );
  }
});
