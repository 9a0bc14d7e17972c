import { expect, test } from "vitest";

import { readingChoice } from "#shared/api/imports.ts";

import { suggestReading } from "./suggest-reading.ts";

const createColumns = (headers: string[]) => headers.map((header) => ({ header, reference: header, samples: [] }));

test.for([
  ["Credit Union name", "name"],
  ["ENDOWMENT_NAME", "name"],
  ["City (Mailing address)", "city"],
  ["StateName", "state"],
  ["COUNTRY_OF_REGISTRATION", "country"],
] as const)("the header %s is suggested for %s", ([header, field]) => {
  expect(suggestReading(createColumns([header])).map).toEqual({ [field]: header });
});

test("a synonym wins over an earlier header that only mentions the field", () => {
  expect(suggestReading(createColumns(["Trustee name", "Firm"])).map).toEqual({ name: "Firm" });
});

test("a person's name is not suggested as the investor's", () => {
  expect(suggestReading(createColumns(["First name", "CEO name"])).map).toEqual({});
});

test("no column is suggested for a field that the source sets for every row", () => {
  const remembered = { reading: readingChoice.parse({ set: { country: "US" } }), columns: [] };
  expect(suggestReading(createColumns(["Parent country"]), remembered).map).toEqual({});
});
