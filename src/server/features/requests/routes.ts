import { discoveryUser, staff } from "#server/features/auth/public.ts";
import { assetClassLabel } from "#shared/reference/asset-classes.ts";

import { changeRequest } from "./change-request.ts";
import { listOwnRequests } from "./own-requests.ts";
import { listQueue, readRequest } from "./read-queue.ts";
import { replyTo } from "./reply.ts";
import { submitRequest } from "./submit-request.ts";

const asking = discoveryUser.requests;

export const requestRoutes = {
  feedback: asking.feedback.handler(({ input, context }) => submitRequest(context, "feedback", input)),
  upgrade: asking.upgrade.handler(({ context }) => submitRequest(context, "upgrade")),
  update: asking.update.handler(({ input, context }) => submitRequest(context, "update", input)),
  deepDive: asking.deepDive.handler(({ input, context }) => submitRequest(context, "deep_dive", input)),
  targetList: asking.targetList.handler(({ input, context }) => submitRequest(context, "target_list", input)),
  subscription: asking.subscription.handler(({ input: { uuid, assetClass }, context }) =>
    submitRequest(context, "subscription", { uuid, topic: assetClass && assetClassLabel(assetClass) }),
  ),
  own: asking.own.handler(({ input, context: { db, user } }) => listOwnRequests(db, user, input)),

  list: staff.requests.list.handler(({ input, context: { db, user } }) => listQueue(db, user, input)),
  get: staff.requests.get.handler(({ input, context: { db, user } }) => readRequest(db, user, input.requestId)),
  change: staff.requests.change.handler(({ input, context }) => changeRequest(context.db, input)),
  reply: staff.requests.reply.handler(({ input, context }) => replyTo(context, input.requestId, input)),
};
