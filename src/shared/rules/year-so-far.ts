import { utcDay } from "./dates.ts";

export const yearSoFar = (now: Date) => ({ startDate: `${now.getUTCFullYear()}-01-01`, endDate: utcDay(now) });
