export { formatCalendarTime, formatDuration } from "./format.ts";
