import type { ReadingReport } from "#shared/api/engagement.ts";
import { MINUTE } from "#shared/rules/dates.ts";

/** Long enough to read a dense page without touching anything. */
export const IDLE_AFTER = 2 * MINUTE;

/** A page that shows for less was only scrolled past. */
const GLIMPSE = 250;

/** Counts the time that a reader spends on each page. Pages that show together share it. */
export class ReadingClock {
  #spent = new Map<number, number>();
  #pagesInView: number[] = [];
  #countedUntil = 0;
  #idleFrom = 0;

  /** With no pages, as in a hidden tab, the clock stands still. */
  show(pages: number[], now: number): void {
    this.notice(now);
    this.#pagesInView = pages;
  }

  /** Any sign that the reader is there. */
  notice(now: number): void {
    this.#count(now);
    this.#idleFrom = now + IDLE_AFTER;
  }

  /** Hands over what was counted since the last time. */
  take(now: number): ReadingReport["pages"] {
    this.#count(now);
    const read = [...this.#spent].filter(([, ms]) => ms >= GLIMPSE);
    for (const [page] of read) this.#spent.delete(page);
    return read.map(([page, ms]) => ({ page, ms: Math.floor(ms) }));
  }

  #count(now: number): void {
    const ms = Math.max(0, Math.min(now, this.#idleFrom) - this.#countedUntil);
    for (const page of this.#pagesInView)
      this.#spent.set(page, (this.#spent.get(page) ?? 0) + ms / this.#pagesInView.length);
    this.#countedUntil = now;
  }
}
