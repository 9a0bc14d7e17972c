import { sql } from "drizzle-orm";
import fc from "fast-check";
import { expect } from "vitest";

import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import { test } from "#test/support/portal.ts";

/** The alias makes the SQL of each statement distinct. */
const defineEchoStatement = (name: string) =>
  defineStatement(name, (db) =>
    db.select({ text: sql`${sql.placeholder("text")}::text` }).from(sql`(select) as ${sql.identifier(name)}`),
  );

test("a prepared statement treats any parameter as text", async ({ portal }) => {
  const statement = defineEchoStatement("echo_any_text")(portal.db);
  const unit = fc.constantFrom("'", '"', "\\", "$1", ")", ",", ";", "--", "\n", "é", "😀");
  await fc.assert(
    fc.asyncProperty(fc.string({ unit }), async (text) => {
      expect(await statement.execute({ text })).toEqual([{ text }]);
    }),
  );
});

test.for([
  { parameter: -1.5, expected: "-1.5" },
  { parameter: null, expected: null },
  { parameter: "null", expected: "null" },
])("a prepared statement reads the parameter $parameter as $expected", async ({ parameter, expected }, { portal }) => {
  const statement = defineEchoStatement("echo_scalar")(portal.db);
  expect(await statement.execute({ text: parameter })).toEqual([{ text: expected }]);
});

test("concurrent first executions of a prepared statement each get their own result", async ({ portal }) => {
  const statement = defineEchoStatement("echo_concurrently")(portal.db);
  const results = await Promise.all([statement.execute({ text: "a" }), statement.execute({ text: "b" })]);
  expect(results).toEqual([[{ text: "a" }], [{ text: "b" }]]);
});

test("the database keeps a prepared statement under its name", async ({ portal }) => {
  const getStatement = defineStatement("list_prepared_names", (db) =>
    db.select({ name: sql`name` }).from(sql`pg_prepared_statements`),
  );
  expect(await getStatement(portal.db).execute()).toContainEqual({ name: "list_prepared_names" });
});
