import { randomBytes } from "node:crypto";
import { expect } from "vitest";

import { refusalOf } from "#test/support/caller.ts";
import { createContractFixture } from "#test/support/contract-fixture.ts";
import { hasType, isFreeText, type ValueGenerator } from "#test/support/contract-inputs.ts";
import { test } from "#test/support/portal.ts";

/** Random, so that PostgreSQL cannot compress it into an index entry. */
const createRandomText = (length: number) => randomBytes(length).toString("hex").slice(0, length);

const GENERATORS: Record<string, ValueGenerator> = {
  "NUL or a lone surrogate": (schema) => (isFreeText(schema) ? ["a\0b", "a\ud800b"] : []),
  "blank text, text of the maximum length or a prototype key": (schema) =>
    isFreeText(schema) ? [" ", createRandomText(schema.maxLength ?? 5_000), "constructor"] : [],
  "an extreme number or date": (schema) => {
    if (schema.format === "date") return ["0000-01-01", "1000-01-01", "9999-12-31"];
    return hasType(schema, "integer", "number") ? [-1, 2 ** 31, Number.MAX_SAFE_INTEGER, 1e308] : [];
  },
};

test.for(Object.entries(GENERATORS))(
  "%s in any field causes no server error",
  async ([, generate], { startPortal }) => {
    // `system.report` logs its input as an error.
    const fixture = await createContractFixture(await startPortal({ LOG_LEVEL: "silent" }));
    await fixture.createImportDraft();
    const results = await fixture.sendToEveryField(generate);
    expect(results.length).toBeGreaterThan(100);
    expect(results.filter(({ status }) => status >= 500).map(({ label }) => label)).toEqual([]);
  },
);

test.for([
  ["NUL", "a\0b"],
  ["a lone surrogate", "a\ud800b"],
])("text with %s is rejected at its field", async ([, name], { portal }) => {
  const { favouriteFolders } = await portal.clientUser();
  expect(await refusalOf(favouriteFolders.create({ name }))).toMatchObject({
    status: 400,
    fields: { name: "This text holds a character that cannot be stored." },
  });
});

test("a lone surrogate inside a saved search's JSON text is rejected", async ({ portal }) => {
  const { savedSearches } = await portal.clientUser();
  const data = JSON.stringify({ searchString: "a\ud800b" });
  expect(await refusalOf(savedSearches.create({ data }))).toMatchObject({ status: 400 });
});
