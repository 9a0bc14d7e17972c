import { dataRoomUser } from "#server/features/auth/public.ts";
import { requireOwnFolder, requireOwnFund } from "#server/features/funds/public.ts";
import { fundReader } from "#server/features/guests/public.ts";
import { receiveUpload } from "#server/platform/http/upload.ts";
import { UPLOAD_FIELD } from "#shared/api/documents.ts";
import { DOCUMENT_TOO_LARGE } from "#shared/rules/documents.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { listHistory } from "./find-versions.ts";
import { listDocuments } from "./list-documents.ts";
import { setFundSettings, setViewOnly } from "./protect.ts";
import { removeDocument } from "./remove-document.ts";
import { serveDocument, serveZip } from "./serve-documents.ts";
import { storeDocument } from "./store-document.ts";
import { listUnmarked } from "./watermark.ts";

const UPLOAD_RULES = { field: UPLOAD_FIELD, maxBytes: LIMITS.documentBytes, tooLargeMessage: DOCUMENT_TOO_LARGE };

export const documentRoutes = {
  list: fundReader.documents.list.handler(async ({ input, context }) => ({
    fundId: input.fundId,
    folderId: input.folderId,
    files: await listDocuments(context, input),
  })),
  download: fundReader.documents.download.handler(({ input, context }) => serveDocument(context, input, "downloaded")),
  view: fundReader.documents.view.handler(({ input, context }) => serveDocument(context, input, "viewed")),
  zip: fundReader.documents.zip.handler(({ input, context }) => serveZip(context, input)),

  upload: dataRoomUser.documents.upload.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    return storeDocument(context, folder, await receiveUpload(context.request, UPLOAD_RULES));
  }),
  versions: dataRoomUser.documents.versions.handler(async ({ input, context: { db, user } }) => {
    const { folder } = await requireOwnFolder(db, user, input);
    return { versions: await listHistory(db, folder, input.documentName) };
  }),
  remove: dataRoomUser.documents.remove.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    await removeDocument(context, folder, input.documentName);
  }),

  setFundSettings: dataRoomUser.documents.setFundSettings.handler(async ({ input, context }) =>
    setFundSettings(context, await requireOwnFund(context.db, context.user, input), input),
  ),
  setViewOnly: dataRoomUser.documents.setViewOnly.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    await setViewOnly(context, folder, input.isViewOnly);
  }),
  unmarked: dataRoomUser.documents.unmarked.handler(async ({ input, context: { db, user } }) =>
    listUnmarked(db, await requireOwnFund(db, user, input)),
  ),
};
