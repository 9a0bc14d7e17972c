export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** The UTC day of a moment, as YYYY-MM-DD. Such texts compare in date order. */
export const utcDay = (moment: Date): string => moment.toISOString().slice(0, 10);

/** YYYY-MM-DD HH:mm:ss, in UTC. */
export const formatTimestamp = (moment: Date | string): string =>
  new Date(moment).toISOString().slice(0, 19).replace("T", " ");

const longDate = new Intl.DateTimeFormat("en-GB", { dateStyle: "long", timeZone: "UTC" });

/** "31 March 2027", in UTC. */
export const formatDate = (moment: Date | string): string => longDate.format(new Date(moment));

const relative = new Intl.RelativeTimeFormat("en");

export function formatRelativeDate(moment: Date | string, now: Date): string {
  const days = Math.floor(now.getTime() / DAY) - Math.floor(new Date(moment).getTime() / DAY);
  if (days <= 0) return "Today";
  if (days === 1) return "Yesterday";
  if (days < 7) return relative.format(-days, "day");
  if (days < 30) return relative.format(-Math.floor(days / 7), "week");
  if (days < 365) return relative.format(-Math.floor(days / 30), "month");
  return relative.format(-Math.floor(days / 365), "year");
}

export const after = (moment: Date, milliseconds: number): Date => new Date(moment.getTime() + milliseconds);

export const before = (moment: Date, milliseconds: number): Date => after(moment, -milliseconds);
