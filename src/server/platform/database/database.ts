import { DrizzleQueryError, type SQL, sql, type SQLWrapper } from "drizzle-orm";
import type { PgDatabase, PgQueryResultHKT } from "drizzle-orm/pg-core";

import type { SortOrder } from "#shared/api/fields.ts";

import type { DirectoryLock } from "./directory-lock.ts";

interface Rows extends PgQueryResultHKT {
  type: Record<"rows", this["row"][]>;
}

/** The embedded database or a PostgreSQL server. A transaction passes wherever this is asked for. */
export type Database = PgDatabase<Rows>;

/** Use only this inside a transaction: the embedded database has one connection, so the outer `db` would hang. */
export type Transaction = Parameters<Parameters<Database["transaction"]>[0]>[0];

export interface OpenDatabase {
  db: Database;
  /** Only the embedded database has one. */
  lock?: DirectoryLock;
  close: () => Promise<void>;
}

/** The row of a statement that always gives one, such as an insert. */
export function onlyRow<Row>([row]: Row[]): Row {
  if (row === undefined) throw new Error("A statement that always gives a row gave none.");
  return row;
}

/** Sorts names as people do. The embedded database's own collation goes by bytes. */
export const alphabetically = (column: SQLWrapper): SQL => sql`${column} collate "und-x-icu"`;

/** Like `inArray`, but as one parameter: a statement takes at most 65,535. */
export const isAnyOf = (column: SQLWrapper, values: readonly (string | number)[]): SQL =>
  sql`${column} = any(${sql.param(values)})`;

/** What PostgreSQL said of a failed query. Both drivers give its fields the same names. */
export function postgresError(error: unknown): (Error & { code?: string; constraint?: string }) | undefined {
  return error instanceof DrizzleQueryError ? error.cause : undefined;
}

/** For `.catch()`: turns the breach of one constraint into a refusal that a user can read. */
export const onBreach =
  (constraint: string, refusal: () => Error) =>
  (error: unknown): never => {
    throw postgresError(error)?.constraint === constraint ? refusal() : error;
  };

/** Sorts either way with the unknown last. */
export const ordered = (column: SQLWrapper, order: SortOrder): SQL =>
  order === "asc" ? sql`${column} asc nulls last` : sql`${column} desc nulls last`;

/** Uses ICU, because the embedded database's default collation converts only ASCII. */
export const toLowerCase = (text: SQLWrapper | string) => sql<string>`lower(${alphabetically(sql`${text}::text`)})`;

/** A lower-case LIKE pattern for values that contain `text`, whose own `%` and `_` are escaped. */
export const buildLikePattern = (text: string): SQL => toLowerCase(`%${text.replace(/[\\%_]/g, "\\$&")}%`);

/** Whether `column` contains `text`, in any case. ILIKE is slower, as it converts the pattern again for each row. */
export const contains = (column: SQLWrapper, text: string): SQL =>
  sql`${toLowerCase(column)} like ${buildLikePattern(text)}`;
