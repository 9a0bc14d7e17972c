import { eq } from "drizzle-orm";
import { isDeepStrictEqual } from "node:util";

import type { Database, Transaction } from "#server/platform/database/database.ts";
import { type GivenImportOptions, importOptions } from "#shared/api/import-options.ts";
import type { ReadingChoice, TableChoice } from "#shared/api/imports.ts";

import { updateImport } from "../import-row.ts";
import { importSources } from "../tables.ts";
import { columnsOf } from "./columns.ts";
import { type Draft, requireDraft, UNCHECKED, updateDraft } from "./drafts.ts";
import { suggestReading } from "./suggest-reading.ts";

export async function listSources(db: Database): Promise<string[]> {
  const sources = await db.select({ name: importSources.name }).from(importSources).orderBy(importSources.name);
  return sources.map(({ name }) => name);
}

export function chooseTable(db: Database, id: string, { source, sheet, headerRow, rows }: TableChoice): Promise<void> {
  return db.transaction(async (tx) => {
    const draft = await requireDraft(tx, id);
    const columns = columnsOf(draft.sheets, { sheet, headerRow });
    const [remembered] = await tx.select().from(importSources).where(eq(importSources.name, source));
    const hasSameHeader = sheet === draft.options.sheet && headerRow === draft.options.headerRow;
    const keepsChoices = hasSameHeader && (source === draft.source || !remembered);
    const reading = keepsChoices ? draft.options : suggestReading(columns, remembered);
    await saveOptions(tx, draft, source, { ...reading, sheet, headerRow, rows });
  });
}

export function chooseReading(db: Database, id: string, reading: ReadingChoice): Promise<void> {
  return db.transaction(async (tx) => {
    const draft = await requireDraft(tx, id);
    const { sheet, headerRow, rows } = draft.options;
    await saveOptions(tx, draft, draft.source, { ...reading, sheet, headerRow, rows });
  });
}

async function saveOptions(tx: Transaction, draft: Draft, source: string, given: GivenImportOptions): Promise<void> {
  const { options } = await updateImport(tx, draft.importId, { options: importOptions.parse(given) });
  if (source === draft.source && isDeepStrictEqual(options, draft.options)) return;
  await updateDraft(tx, draft.importId, { source, ...UNCHECKED });
}
