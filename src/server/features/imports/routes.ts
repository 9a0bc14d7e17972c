import { staff } from "#server/features/auth/public.ts";
import { receiveUpload } from "#server/platform/http/upload.ts";
import { IMPORT_FILE_FIELD, IMPORT_TOO_LARGE } from "#shared/api/imports.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { readEntries } from "./entries.ts";
import { listImports, requireImport } from "./list-imports.ts";
import { requestUndo } from "./undo/undo-import.ts";
import { requestCheck } from "./wizard/check-draft.ts";
import { chooseReading, chooseTable, listSources } from "./wizard/choose-options.ts";
import { discardDraft } from "./wizard/clear-drafts.ts";
import { columnsOf } from "./wizard/columns.ts";
import { downloadInvalidRows } from "./wizard/download-invalid-rows.ts";
import { presentDraft, requireDraft } from "./wizard/drafts.ts";
import { startDraft } from "./wizard/start-draft.ts";
import { storeUpload } from "./wizard/store-upload.ts";

const UPLOAD_RULES = { field: IMPORT_FILE_FIELD, maxBytes: LIMITS.importCsvBytes, tooLargeMessage: IMPORT_TOO_LARGE };

export const importRoutes = {
  list: staff.imports.list.handler(({ input, context }) => listImports(context.db, input)),
  upload: staff.imports.upload.handler(async ({ context }) => ({
    id: await storeUpload(context, await receiveUpload(context.request, UPLOAD_RULES)),
  })),
  get: staff.imports.get.handler(async ({ input, context: { db } }) => ({
    ...(await requireImport(db, input.id)),
    draft: await presentDraft(db, input.id),
  })),
  discard: staff.imports.discard.handler(({ input, context }) => discardDraft(context, input.id)),

  sheets: staff.imports.sheets.handler(async ({ input, context: { db } }) => {
    const { sheets } = await requireDraft(db, input.id);
    return { sheets, knownSources: await listSources(db) };
  }),
  chooseTable: staff.imports.chooseTable.handler(({ input, context }) => chooseTable(context.db, input.id, input)),
  columns: staff.imports.columns.handler(async ({ input, context: { db } }) => {
    const { sheets, options } = await requireDraft(db, input.id);
    return { columns: columnsOf(sheets, options) };
  }),
  chooseReading: staff.imports.chooseReading.handler(({ input, context }) =>
    chooseReading(context.db, input.id, input),
  ),

  check: staff.imports.check.handler(({ input, context }) => requestCheck(context, input.id)),
  entries: staff.imports.entries.handler(async ({ input, context: { db } }) => ({
    entries: await readEntries(db, input),
  })),
  invalidRows: staff.imports.invalidRows.handler(({ input, context }) => downloadInvalidRows(context, input.id)),

  start: staff.imports.start.handler(({ input, context }) => startDraft(context, input.id)),
  undo: staff.imports.undo.handler(({ input, context }) => requestUndo(context, input.id)),
};
