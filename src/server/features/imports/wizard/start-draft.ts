import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { readingChoice } from "#shared/api/imports.ts";
import { conflict } from "#shared/api/refusal.ts";

import { updateImport } from "../import-row.ts";
import { startImport } from "../start-import.ts";
import { importSources } from "../tables.ts";
import { columnsOf } from "./columns.ts";
import { type Draft, hasImportedSince, requireDraft, updateDraft } from "./drafts.ts";

export async function startDraft(context: UserContext, id: string): Promise<void> {
  const { fileKey } = await context.db.transaction(async (tx) => {
    const draft = await requireDraft(tx, id);
    if (!draft.dryRun) throw conflict("The file has not been checked as it is now set up. Run the dry run first.");
    if (await hasImportedSince(tx, draft.runAt)) {
      throw conflict("Another import or an undo has changed the investors since this dry run. Run it again.");
    }
    const { counts } = draft.dryRun;
    await startImport({ ...context, db: tx }, id, { ...counts, skippedRows: counts.invalid });
    await updateImport(tx, id, { userId: context.user.id });
    await updateDraft(tx, id, { fileKey: null, sheets: [] });
    if (draft.source) await rememberReading(tx, draft);
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", `Imported ${draft.fileName}`);
    return draft;
  });
  if (fileKey) await context.blobs.remove(fileKey);
}

async function rememberReading(tx: Transaction, { source, sheets, options }: Draft): Promise<void> {
  const columns = columnsOf(sheets, options).map(({ reference }) => reference);
  const remembered = { reading: readingChoice.parse(options), columns };
  await tx
    .insert(importSources)
    .values({ name: source, ...remembered })
    .onConflictDoUpdate({ target: importSources.name, set: remembered });
}
