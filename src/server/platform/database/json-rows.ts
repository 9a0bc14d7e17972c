import { type Column, getTableColumns, is, type SQL, sql } from "drizzle-orm";
import { toSnakeCase } from "drizzle-orm/casing";
import { type PgTable, PgTimestamp } from "drizzle-orm/pg-core";

import { type Database, onlyRow } from "./database.ts";

// Rows move in bulk as one JSON value, which is over twice as fast as a parameter or a result field for each cell.

const commaSeparated = (parts: SQL[]) => sql.join(parts, sql`, `);

/** For `insert(table).select(…)`. A column that a row leaves out is null, not its default. */
export function rowsFromJson<Table extends PgTable>(
  table: Table,
  rows: { [Key in keyof Table["$inferInsert"]]: unknown }[],
): SQL {
  const columns = Object.entries(getTableColumns(table)).map(([key, column]) => `"${key}" ${column.getSQLType()}`);
  return sql`select * from jsonb_to_recordset(${JSON.stringify(rows)}::jsonb) as given(${sql.raw(columns.join())})`;
}

/** For `onConflictDoUpdate`: each column takes the value that was to be inserted. */
export const insertedValues = (table: PgTable): Record<string, SQL> =>
  Object.fromEntries(
    Object.keys(getTableColumns(table)).map((key) => [key, sql`excluded.${sql.identifier(toSnakeCase(key))}`]),
  );

/** The rows of a query as a JSON array of objects, with moments as ISO 8601 text in UTC. */
export function rowsAsJson(fields: Record<string, Column | SQL>, from: SQL): SQL {
  const selection = Object.entries(fields).map(([key, field]) => {
    const value = is(field, PgTimestamp)
      ? sql`to_char(${field} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`
      : field;
    return sql`${value} as ${sql.identifier(key)}`;
  });
  return sql`(select coalesce(json_agg(found), '[]') from (select ${commaSeparated(selection)} ${from}) found)`;
}

/** Runs `rowsAsJson`. `from` is the query from its FROM clause on. */
export async function selectJsonRows<Row>(
  db: Database,
  fields: Record<keyof Row, Column | SQL>,
  from: SQL,
): Promise<Row[]> {
  const { rows } = await db.execute<{ found: Row[] }>(sql`select ${rowsAsJson(fields, from)} as found`);
  return onlyRow(rows).found;
}
