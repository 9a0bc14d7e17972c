import * as z from "zod";

import { call } from "./call.ts";
import { done, id } from "./fields.ts";

export const activity = {
  track: call("PUT", "/api/users/{userId}/activityTrack")
    .input(z.object({ userId: id, activityType: z.string(), activityDetail: z.string().nullish() }))
    .output(done),
};
