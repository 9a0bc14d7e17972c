import { dataRoomUser } from "#server/features/auth/public.ts";
import { requireOwnFolder, requireOwnFund } from "#server/features/funds/public.ts";
import { guest } from "#server/features/guests/public.ts";

import { getDocumentReading } from "./document-reading.ts";
import { exportEvents } from "./export-events.ts";
import { listEvents } from "./log.ts";
import { listProgress, presentGuest } from "./progress.ts";
import { reportReading } from "./report-reading.ts";

export const engagementRoutes = {
  progress: dataRoomUser.engagement.progress.handler(async ({ input, context }) =>
    listProgress(context, await requireOwnFund(context.db, context.user, input), input),
  ),
  guest: dataRoomUser.engagement.guest.handler(async ({ input, context }) =>
    presentGuest(context, await requireOwnFund(context.db, context.user, input), input.guestId),
  ),
  log: dataRoomUser.engagement.log.handler(async ({ input, context: { db, user } }) => {
    await requireOwnFund(db, user, input);
    return listEvents(db, input);
  }),
  logCsv: dataRoomUser.engagement.logCsv.handler(async ({ input, context }) =>
    exportEvents(context, await requireOwnFund(context.db, context.user, input), input),
  ),
  reportReading: guest.engagement.reportReading.handler(({ input, context }) => reportReading(context, input)),
  reading: dataRoomUser.engagement.reading.handler(async ({ input, context: { db, user } }) =>
    getDocumentReading(db, await requireOwnFolder(db, user, input), input),
  ),
};
