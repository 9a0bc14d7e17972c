import { formatISO } from "date-fns/formatISO";

/** Today's date in the browser's time zone, as YYYY-MM-DD. */
export const getLocalDate = (): string => formatISO(new Date(), { representation: "date" });
