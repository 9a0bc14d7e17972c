import type { Query } from "drizzle-orm";

import type { Database } from "./database.ts";

const namesBySql = new Map<string, string>();

/**
 * Returns a function that gives the prepared statement for a `Database`. Use it for a frequent lookup by key, where
 * building and planning the query cost more than running it. `name` must be unique.
 */
export function defineStatement<Statement extends { getQuery: () => Query }>(
  name: string,
  buildQuery: (db: Database) => { prepare: (name: string) => Statement },
): (db: Database) => Statement {
  const statements = new WeakMap<Database, Statement>();
  return (db) => {
    const cached = statements.get(db);
    if (cached) return cached;
    const statement = buildQuery(db).prepare(name);
    statements.set(db, statement);
    namesBySql.set(statement.getQuery().sql, name);
    return statement;
  };
}

/** Drizzle passes a statement's name to a PostgreSQL server, but only its SQL to the embedded database. */
export const findStatementName = (sqlText: string): string | undefined => namesBySql.get(sqlText);
