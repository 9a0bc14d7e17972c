import { dataRoomUser } from "#server/features/auth/public.ts";
import { requireOwnManager } from "#server/features/funds/public.ts";
import { guest } from "#server/features/guests/public.ts";

import { answerRequest } from "./answer-request.ts";
import { listInbox } from "./inbox.ts";
import { requestFolder, requestFund, requestManager, sendTask } from "./send-request.ts";

export const guestRequestRoutes = {
  requestManager: guest.guestRequests.requestManager.handler(({ input, context }) => requestManager(context, input)),
  requestFund: guest.guestRequests.requestFund.handler(({ input, context }) => requestFund(context, input)),
  requestFolder: guest.guestRequests.requestFolder.handler(({ input, context }) => requestFolder(context, input)),
  sendTask: guest.guestRequests.sendTask.handler(({ input, context }) => sendTask(context, input)),
  inbox: dataRoomUser.guestRequests.inbox.handler(({ input, context: { db, user } }) => {
    requireOwnManager(user, input);
    return listInbox(db, input);
  }),
  answer: dataRoomUser.guestRequests.answer.handler(({ input, context }) => {
    requireOwnManager(context.user, input);
    return answerRequest(context, input);
  }),
};
