import { Postings } from "./postings.ts";
import type { Slots } from "./slots.ts";
import { compareText, countLeading, SortedList } from "./sorted-list.ts";

/** Postings whose terms are kept sorted, so that all with one beginning lie side by side. */
export class Dictionary extends Postings {
  readonly #terms = new SortedList(compareText);

  withPrefix(prefix: string): Slots {
    const terms = this.#terms.items();
    const start = countLeading(terms, (term) => term < prefix);
    const end = countLeading(terms, (term) => term < prefix || term.startsWith(prefix));
    return this.withAny(terms.slice(start, end));
  }

  protected override addKey(term: string): number[] {
    // A word that was cut from a text would keep the whole text in memory.
    const copy = structuredClone(term);
    this.#terms.add(copy);
    return super.addKey(copy);
  }
}
