import { crc32 } from "node:zlib";

import type { Contact } from "#shared/api/investor-record.ts";
import { foldContactDetail } from "#shared/rules/folding.ts";

import { Postings, type PostingsSnapshot } from "./postings.ts";
import type { Slots } from "./slots.ts";

/** Nearly every detail is unique, and a list for each would be most of the index's memory. So they share buckets. */
const bucketOf = (detail: string) => crc32(detail) % 65_536;

export interface ContactDetailsSnapshot {
  buckets: PostingsSnapshot<number>;
  linesBySlot: string[];
}

/** Contacts' email addresses and phone numbers. They match only whole, so that none can be guessed letter by letter. */
export class ContactDetails {
  readonly #buckets = new Postings<number>();
  #linesBySlot: string[] = [];

  set(slot: number, contacts: Contact[]): void {
    const details = contacts.flatMap(({ email, tel }) => [email, tel].filter((detail) => detail !== null));
    const lines = details.map(foldContactDetail).filter(Boolean);
    this.#buckets.set(slot, lines.map(bucketOf));
    this.#linesBySlot[slot] = lines.join("\n");
  }

  holding(detail: string): Slots {
    const line = foldContactDetail(detail);
    const found = this.#buckets.withAny([bucketOf(line)]);
    for (const slot of found.array()) if (!this.#linesBySlot[slot]?.split("\n").includes(line)) found.remove(slot);
    return found;
  }

  toSnapshot(): ContactDetailsSnapshot {
    return { buckets: this.#buckets.toSnapshot(), linesBySlot: this.#linesBySlot };
  }

  loadSnapshot({ buckets, linesBySlot }: ContactDetailsSnapshot): void {
    this.#buckets.loadSnapshot(buckets);
    this.#linesBySlot = linesBySlot;
  }
}
