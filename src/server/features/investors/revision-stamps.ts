import { eq, sql } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";

import { revisions } from "./tables.ts";

/** Identifies a revision. Its version alone does not: a database that was restored to an earlier state reuses it. */
export interface RevisionStamp {
  version: number;
  /** In epoch milliseconds. Undefined if there is no such revision, as for version 0. */
  madeAt: number | undefined;
}

const getRevisionStatement = defineStatement("read_revision_stamp", (db) =>
  db
    .select({ madeAt: revisions.madeAt })
    .from(revisions)
    .where(eq(revisions.version, sql.placeholder("version"))),
);

export async function readRevisionStamp(db: Database, version: number): Promise<RevisionStamp> {
  const [revision] = await getRevisionStatement(db).execute({ version });
  return { version, madeAt: revision?.madeAt.getTime() };
}

export async function hasRevision(db: Database, { version, madeAt }: RevisionStamp): Promise<boolean> {
  return (await readRevisionStamp(db, version)).madeAt === madeAt;
}
