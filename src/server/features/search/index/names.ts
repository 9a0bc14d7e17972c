import type { Investor } from "#shared/api/investor-record.ts";
import { fold, searchTerms } from "#shared/rules/folding.ts";

import { Dictionary } from "./dictionary.ts";
import type { PostingsSnapshot } from "./postings.ts";
import { inAll, listSlots, noSlots, type Slots } from "./slots.ts";

const comparable = (name: string) => fold(name).replace(/^the /, "");

export interface NamesSnapshot {
  dictionary: PostingsSnapshot;
  linesBySlot: string[];
}

/** Investors' names and aliases. */
export class Names {
  readonly #dictionary = new Dictionary();
  /** Each name stands between line breaks, so that one look at the text tests them all. */
  #linesBySlot: string[] = [];

  set(slot: number, { name, aliases }: Investor): void {
    const names = [name, ...aliases];
    this.#dictionary.setTexts(slot, names);
    this.#linesBySlot[slot] = ["", ...names.map(comparable), ""].join("\n");
  }

  /** Those whose names hold the text, best first: as the whole name, its first words, its start, a phrase, or apart. */
  ranked(text: string, among: Slots): Slots[] {
    const conditions = searchTerms(text).map((term) => this.#dictionary.withPrefix(term));
    if (conditions.length === 0) return [];
    const typed = comparable(text);
    const ranks = [`\n${typed}\n`, `\n${typed} `, `\n${typed}`, ` ${typed}`, ""].map((sign) => ({
      sign,
      slots: noSlots(),
    }));
    for (const slot of listSlots(inAll(among, ...conditions))) {
      ranks.find(({ sign }) => this.#linesBySlot[slot]?.includes(sign))?.slots.add(slot);
    }
    return ranks.map(({ slots }) => slots);
  }

  toSnapshot(): NamesSnapshot {
    return { dictionary: this.#dictionary.toSnapshot(), linesBySlot: this.#linesBySlot };
  }

  loadSnapshot({ dictionary, linesBySlot }: NamesSnapshot): void {
    this.#dictionary.loadSnapshot(dictionary);
    this.#linesBySlot = linesBySlot;
  }
}
