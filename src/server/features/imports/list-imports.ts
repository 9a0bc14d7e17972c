import { and, desc, eq, gt, isNotNull, isNull, or, type SQL, sql } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { ListedImport } from "#shared/api/imports.ts";
import { notFound } from "#shared/api/refusal.ts";

import { type Import, importDrafts, imports } from "./tables.ts";

export async function listImports(db: Database, page: { offset: number; limit: number }) {
  return { imports: await selectImports(db, undefined, page), total: await db.$count(imports, isListed) };
}

export async function requireImport(db: Database, id: string): Promise<ListedImport> {
  const [found] = await selectImports(db, eq(imports.id, id), { offset: 0, limit: 1 });
  if (!found) throw notFound("import");
  return found;
}

const isByWizard = sql<boolean>`${imports.id} in (select ${importDrafts.importId} from ${importDrafts})`;
/** An import of the command is nothing to anybody until it starts. */
const isListed = or(isNotNull(imports.startedAt), isByWizard);

async function selectImports(db: Database, isSought: SQL | undefined, page: { offset: number; limit: number }) {
  const rows = await db
    .select({ found: imports, userName: users.name, isByWizard })
    .from(imports)
    .leftJoin(users, eq(users.id, imports.userId))
    .where(and(isListed, isSought))
    .orderBy(desc(sql`coalesce(${imports.startedAt}, ${imports.createdAt})`), imports.id)
    .offset(page.offset)
    .limit(page.limit);
  const latestId = await findLatest(db);
  return rows.map(({ found, userName, isByWizard }): ListedImport => {
    const state = stateOf(found);
    return {
      ...found,
      madeBy: userName ?? (isByWizard ? "A former user" : "Command line"),
      state,
      at: (found.startedAt ?? found.createdAt).toISOString(),
      canUndo: found.id === latestId && state === "imported",
    };
  });
}

/** Imports are undone in the reverse of their order. One that changed nothing stands in no other's way. */
async function findLatest(db: Database): Promise<string | undefined> {
  const changesInvestors = or(isNull(imports.finishedAt), gt(imports.created, 0), gt(imports.updated, 0));
  const [latest] = await db
    .select({ id: imports.id })
    .from(imports)
    .where(and(isNotNull(imports.startedAt), isNull(imports.undoneAt), changesInvestors))
    .orderBy(desc(imports.startedAt))
    .limit(1);
  return latest?.id;
}

function stateOf({ startedAt, finishedAt, undo, undoneAt }: Import): ListedImport["state"] {
  if (undo) return undoneAt ? "undone" : "undoing";
  if (startedAt) return finishedAt ? "imported" : "importing";
  return "draft";
}
