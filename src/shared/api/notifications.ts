import * as z from "zod";

import { call } from "./call.ts";
import { done, id, moment } from "./fields.ts";

export const notification = z.object({
  id,
  message: z.string(),
  content: z.string().nullable(),
  /** The page of this portal that it opens. One with none opens Leads. */
  target: z.string().nullable(),
  /** True until it is read. */
  isActive: z.boolean(),
  created_at: moment,
});

export type Notification = z.infer<typeof notification>;

export const notifications = {
  list: call("GET", "/api/me/notifications").output(z.object({ notifications: z.array(notification) })),
  readAll: call("POST", "/api/me/notifications/read-all").output(done),
};
