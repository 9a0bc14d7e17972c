import { and, eq, getTableColumns, gt, isNotNull, isNull, or } from "drizzle-orm";

import type { Database, Transaction } from "#server/platform/database/database.ts";
import type { ImportDraft } from "#shared/api/imports.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";

import { importDrafts, imports } from "../tables.ts";

const { sheets, ...smallColumns } = getTableColumns(importDrafts);
const { fileName, options, startedAt } = getTableColumns(imports);

export type Draft = Awaited<ReturnType<typeof requireDraft>>;

/** An upload that has not been started. In a transaction, it is locked. */
export async function requireDraft(db: Database, id: string) {
  const [draft] = await db
    .select({ ...smallColumns, sheets, fileName, options, startedAt })
    .from(importDrafts)
    .innerJoin(imports, eq(imports.id, importDrafts.importId))
    .where(eq(imports.id, id))
    .for("update");
  if (!draft) throw notFound("import");
  if (draft.startedAt) throw conflict("This file has already been imported.");
  return draft;
}

export async function updateDraft(tx: Transaction, id: string, fields: Partial<typeof importDrafts.$inferSelect>) {
  await tx.update(importDrafts).set(fields).where(eq(importDrafts.importId, id));
}

/** Voids the last dry run, and stops one that is at work. */
export const UNCHECKED = { runId: null, runAt: null, progress: null, fault: null, dryRun: null };

export async function presentDraft(db: Database, id: string): Promise<ImportDraft | null> {
  const [draft] = await db
    .select({ ...smallColumns, options, startedAt })
    .from(importDrafts)
    .innerJoin(imports, eq(imports.id, importDrafts.importId))
    .where(eq(imports.id, id));
  if (!draft) return null;
  const isOutdated = !draft.startedAt && (await hasImportedSince(db, draft.runAt));
  return { ...draft, isOutdated };
}

/** A dry run plans nothing for the investors that it finds unchanged, so another import or an undo outdates it. */
export async function hasImportedSince(db: Database, moment: Date | null): Promise<boolean> {
  if (!moment) return false;
  const isAtWork = or(isNull(imports.finishedAt), and(isNotNull(imports.undo), isNull(imports.undoneAt)));
  const endedSince = or(gt(imports.finishedAt, moment), gt(imports.undoneAt, moment));
  return (await db.$count(imports, and(isNotNull(startedAt), or(isAtWork, endedSince)))) > 0;
}
