import { searchTerms } from "#shared/rules/folding.ts";

import { type Posting, Postings } from "./postings.ts";
import type { Slots } from "./slots.ts";
import { compareText, countLeading, SortedList } from "./sorted-list.ts";
import { Spellings } from "./spellings.ts";

/** Postings for the terms of texts. The terms are kept sorted, so that all with one beginning lie side by side. */
export class Dictionary extends Postings {
  readonly #terms = new SortedList(compareText);
  readonly #spellings = new Spellings((spelling) => searchTerms(spelling).map((term) => this.ensurePosting(term)));
  /** A single letter begins thousands of terms, which are too many to join at each keystroke. */
  readonly #byInitial = new Map(Array.from("abcdefghijklmnopqrstuvwxyz", (letter) => [letter, this.addBitset()]));

  setTexts(slot: number, texts: (string | null)[]): void {
    this.setPostings(slot, texts.length > 0 ? this.#spellings.meaningsIn(texts.join(" ")) : []);
  }

  withPrefix(prefix: string): Slots {
    const withInitial = this.#byInitial.get(prefix);
    if (withInitial) return withInitial;
    const terms = this.#terms.items();
    const start = countLeading(terms, (term) => term < prefix);
    const end = countLeading(terms, (term) => term < prefix || term.startsWith(prefix));
    return this.withAny(terms.slice(start, end));
  }

  protected override addKey(term: string): Posting {
    this.#terms.add(term);
    return super.addKey(term, this.#byInitial.get(term.charAt(0)));
  }
}
