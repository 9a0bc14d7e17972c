import { utcDay } from "./dates.ts";

export interface Mandated {
  mandate: string | null;
  /** YYYY-MM-DD. */
  mandateCloses: string | null;
}

/** A mandate is live until its closing day ends, and for good if it has none. */
export const hasLiveMandate = ({ mandate, mandateCloses }: Mandated, now: Date): boolean =>
  mandate !== null && (mandateCloses === null || mandateCloses >= utcDay(now));
