import { requireSelf, staff, user } from "#server/features/auth/public.ts";

import { chartActivity } from "./chart-activity.ts";
import { exportActivity } from "./export-activity.ts";
import { listActivity } from "./list-activity.ts";

export const activityRoutes = {
  // The server records each event where it happens, so a caller's word for one adds nothing.
  track: user.activity.track.handler(({ input, context }) => requireSelf(context.user, input.userId)),

  list: staff.activity.list.handler(({ input, context: { db, now } }) => listActivity(db, input, now)),
  chart: staff.activity.chart.handler(({ input, context: { db, now } }) => chartActivity(db, input, now)),
  csv: staff.activity.csv.handler(({ input, context }) => exportActivity(context, input)),
};
