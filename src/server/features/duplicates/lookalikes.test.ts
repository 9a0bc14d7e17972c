import fc from "fast-check";
import { expect, test } from "vitest";

import { likenessOf } from "./likeness.ts";
import { Lookalikes } from "./lookalikes.ts";
import { type Firm, signsOf } from "./signs.ts";

const firm = (name: string, fields: Partial<Firm> = {}): Firm => ({
  name,
  aliases: [],
  web: null,
  country: "US",
  state: "TX",
  city: "Austin",
  ...fields,
});
const reasonsFor = (a: Firm, b: Firm) => likenessOf(signsOf(a), signsOf(b));

test.for<[Firm, Firm, string]>([
  [firm("Société Générale"), firm("SOCIETE GENERALE"), "name city"],
  [firm("The Smith & Sons Co., L.L.C."), firm("Smith and Sons"), "legal_suffix city"],
  [firm("Teacher's Fund"), firm("Teachers’ Fund", { state: null, city: null }), "name country"],
  [firm("Black Oak A/S"), firm("BlackOak"), "legal_suffix city"],
  [firm("ATR"), firm("Alder Teachers", { aliases: ["A.T.R."] }), "alias city"],
  [
    firm("Alder", { web: "alder.example" }),
    firm("Alder", { country: "GB", web: "HTTP://WWW.Alder.example/uk" }),
    "name web_domain",
  ],
  [firm("First Bank"), firm("First Bank", { city: "Dallas" }), ""],
  [firm("First Bank", { city: "Paris" }), firm("First Bank", { state: "TN", city: "Paris" }), ""],
  [firm("Alder Fund I"), firm("Alder Fund II"), ""],
  [firm("Alder", { aliases: ["AF"] }), firm("Ash", { aliases: ["AF"] }), ""],
  [firm("Alder", { web: "linkedin.com/company/a" }), firm("Ash", { web: "www.linkedin.com/company/b" }), ""],
  [firm("AG Ltd"), firm("SA Ltd"), ""],
  [firm("+++"), firm("The"), ""],
])("%o and %o look alike by: %s", ([a, b, reasons]) => {
  expect(reasonsFor(a, b).join(" ")).toBe(reasons);
  expect(reasonsFor(b, a).join(" ")).toBe(reasons);
});

const anyFirm: fc.Arbitrary<Firm> = fc.record({
  name: fc.constantFrom("Alder", "ALDER Ltd", "Birch", "The Birch", "Cedar"),
  aliases: fc.subarray(["Alder", "Cedar Inc"]),
  web: fc.constantFrom(null, "a.example", "www.a.example", "b.example"),
  country: fc.constantFrom("US", "GB"),
  state: fc.constantFrom(null, "TX", "OH"),
  city: fc.constantFrom(null, "London", "Austin"),
});

function pairsAmong(firms: Firm[]): string[] {
  const lookalikes = new Lookalikes<number>();
  return firms.flatMap((each, place) => lookalikes.add(place, each).map(({ key }) => `${key}-${place}`));
}

test("short of a crowd, it finds what comparing every pair finds", () => {
  fc.assert(
    fc.property(fc.array(anyFirm, { maxLength: 7 }), (firms) => {
      const everyPair = firms.flatMap((b, j) =>
        firms.slice(0, j).flatMap((a, i) => (reasonsFor(a, b).length > 0 ? `${i}-${j}` : [])),
      );
      expect(pairsAmong(firms).sort()).toEqual(everyPair.sort());
    }),
  );
});

test("a crowd of one name gives a few pairs for each firm, not every pair", () => {
  const { length } = pairsAmong(Array.from({ length: 5_000 }, () => firm("Family Office")));
  expect(length).toBeGreaterThan(5_000);
  expect(length).toBeLessThan(30_000);
});

test("twins in one town are found among thousands of namesakes elsewhere", () => {
  const elsewhere = Array.from({ length: 2_000 }, (_, place) => firm("First Bank", { city: `Town ${place}` }));
  expect(pairsAmong([firm("First Bank"), ...elsewhere, firm("First Bank, N.A.")])).toEqual(["0-2001"]);
});
