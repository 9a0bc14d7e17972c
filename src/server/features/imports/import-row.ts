import { eq } from "drizzle-orm";

import { onlyRow, type Transaction } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";

import { type Import, imports } from "./tables.ts";

/** Reads the import's row, and locks it until `tx` ends. */
export async function lockImport(tx: Transaction, id: string): Promise<Import> {
  const [row] = await tx.select().from(imports).where(eq(imports.id, id)).for("update");
  if (!row) throw notFound("import");
  return row;
}

export async function updateImport(tx: Transaction, id: string, fields: Partial<Import>): Promise<Import> {
  return onlyRow(await tx.update(imports).set(fields).where(eq(imports.id, id)).returning());
}
