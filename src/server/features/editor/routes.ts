import { staff } from "#server/features/auth/public.ts";
import { readSourceIds, requireRecord } from "#server/features/investors/public.ts";

import { changeRecord, createRecord } from "./change-record.ts";
import { listRecords } from "./list-records.ts";
import { readHistory } from "./read-history.ts";

export const editorRoutes = {
  list: staff.editor.list.handler(({ input, context }) => listRecords(context.db, input)),

  get: staff.editor.get.handler(({ input, context }) => requireRecord(context.db, input.id)),

  sourceIds: staff.editor.sourceIds.handler(async ({ input, context }) => ({
    sourceIds: await readSourceIds(context.db, input.id),
  })),

  history: staff.editor.history.handler(({ input, context }) => readHistory(context.db, input)),

  create: staff.editor.create.handler(({ input, context }) => createRecord(context, input)),

  save: staff.editor.save.handler(({ input, context }) => changeRecord(context, input)),

  confirm: staff.editor.confirm.handler(({ input, context }) =>
    changeRecord(context, { ...input, lastUpdated: context.now.toISOString() }),
  ),

  setArchived: staff.editor.setArchived.handler(({ input, context }) => changeRecord(context, input)),
};
