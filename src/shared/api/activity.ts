import * as z from "zod";

import { ACTIVITY_TYPES } from "../reference/activity-types.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { day, done, download, id, moment, sortedPaging, text } from "./fields.ts";

export const ACTIVITY_SORTS = ["type", "date", "user", "client"] as const;

/** Of the entries that a detail filter matches, the table and chart hold this many, the newest. The export has all. */
export const DETAIL_MATCHES_SHOWN = 5_000;

export const REVERSED_RANGE = "The end date cannot be before the start date.";

/** Both days are included, in UTC. They default to 1 January of this year and today. */
export const activityFilter = z
  .object({
    startDate: day.optional(),
    endDate: day.optional(),
    /** Part of the detail. */
    extraField: text(LIMITS.keywordLength).default(""),
  })
  .refine(({ startDate, endDate }) => !startDate || !endDate || startDate <= endDate, {
    path: ["endDate"],
    error: REVERSED_RANGE,
  });

export type ActivityFilter = z.infer<typeof activityFilter>;

const activityQuery = activityFilter.safeExtend(sortedPaging(ACTIVITY_SORTS, "date", "desc"));

export type ActivityQuery = z.infer<typeof activityQuery>;

const clientAction = z.object({
  clientActionType: z.enum(ACTIVITY_TYPES),
  date: moment,
  userId: id,
  userName: z.string(),
  groupId: id,
  groupName: z.string(),
  clientActionDetail: z.string(),
});

export type ClientAction = z.infer<typeof clientAction>;

const chart = z.object({
  /** Those with any activity, in order. Each `counts` has one number for each. */
  days: z.array(day),
  counts: z.array(z.int()),
  /** The busiest few, busiest first. */
  clients: z.array(z.object({ id, name: z.string(), counts: z.array(z.int()) })),
});

export type ActivityChart = z.infer<typeof chart>;

export const activity = {
  track: call("PUT", "/api/users/{userId}/activityTrack")
    .input(z.object({ userId: id, activityType: z.string(), activityDetail: z.string().nullish() }))
    .output(done),
  list: call("GET", "/api/admin/clientActivity")
    .input(activityQuery)
    .output(z.object({ clientActions: z.array(clientAction), total: z.int(), hasOlderMatches: z.boolean() })),
  chart: call("GET", "/api/admin/clientActivity/chart").input(activityFilter).output(chart),
  csv: call("GET", "/api/admin/clientActivity/csv").input(activityFilter).output(download),
};
