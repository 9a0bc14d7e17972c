import type { VisitPeriod } from "#shared/reference/visit-limits.ts";
import { formatDate } from "#shared/rules/dates.ts";

const month = new Intl.DateTimeFormat("en-GB", { month: "long", year: "numeric", timeZone: "UTC" });

/** "on 31 March 2027", or "in March 2027". */
export const describePeriod = (period: VisitPeriod, date: string): string =>
  period === "daily" ? `on ${formatDate(date)}` : `in ${month.format(new Date(date))}`;
