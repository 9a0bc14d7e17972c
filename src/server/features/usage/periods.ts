import { utc } from "@date-fns/utc";
import { addDays, addMonths, startOfDay, startOfMonth } from "date-fns";
import { and, eq } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import type { VisitPeriod } from "#shared/reference/visit-limits.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { visits } from "./tables.ts";

const CALENDAR = {
  daily: { startOf: startOfDay, add: addDays },
  monthly: { startOf: startOfMonth, add: addMonths },
};

const startOf = (period: VisitPeriod, moment: Date) => CALENDAR[period].startOf(moment, { in: utc });

export const firstDayOf = (period: VisitPeriod, moment: Date): string => utcDay(startOf(period, moment));

export const startOfNext = (period: VisitPeriod, moment: Date): Date =>
  CALENDAR[period].add(startOf(period, moment), 1);

/** The visits of the day or month that holds a moment. */
export const isInPeriod = (period: VisitPeriod, moment: Date) =>
  and(eq(visits.period, period), eq(visits.firstDay, firstDayOf(period, moment)));

/** The visits that a user made at its present client. */
export const isMadeBy = (user: User) => and(eq(visits.userId, user.id), eq(visits.clientId, user.clientId));
