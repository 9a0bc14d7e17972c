import type { Investor } from "#shared/api/investor-record.ts";

import { type Address, type Place, Places } from "./places.ts";
import { Positions } from "./positions.ts";
import { countSlots, listSlots, noSlots, type Slots } from "./slots.ts";
import { compareText, SortedList } from "./sorted-list.ts";

type Kept = "id" | "name" | "aliases" | "type" | "aum" | "latitude" | "longitude" | "locationPrecision";

/** What the index keeps of an investor: enough to list it and to put it on the map. */
export interface Row extends Readonly<Pick<Investor, Kept>> {
  readonly slot: number;
  readonly place: Place;
}

/** Sorting a set of up to this size is faster than scanning the AUM order for its members. */
const MAX_DIRECT_SORT_SIZE = 100;

const collator = new Intl.Collator("en");

type Sized = Pick<Row, "id" | "name" | "aum">;

/** Unknown AUM goes last. Ties have a fixed order, so that paging neither repeats nor drops. */
export const largestFirst = (a: Sized, b: Sized): number =>
  (b.aum ?? -1) - (a.aum ?? -1) || collator.compare(a.name, b.name) || compareText(a.id, b.id);

export class Rows {
  readonly places = new Places();
  readonly positions = new Positions();
  readonly #rows: Row[] = [];
  readonly #slotsById = new Map<string, number>();
  /** Apart from the rows, so that a sum reads memory in one run. */
  readonly #aums: number[] = [];
  readonly #order = new SortedList<number>((a, b) => largestFirst(this.at(a), this.at(b)));

  getSlotCount(): number {
    return this.#slotsById.size;
  }

  slotOf(id: string): number | undefined {
    return this.#slotsById.get(id);
  }

  /** An unknown id is passed over. */
  slotsOf(ids: readonly string[]): Slots {
    const slots = noSlots();
    for (const id of ids) {
      const slot = this.slotOf(id);
      if (slot !== undefined) slots.add(slot);
    }
    return slots;
  }

  set(slot: number, investor: Pick<Investor, Kept>, address: Address): void {
    const { id, name, aliases, type, aum, latitude, longitude, locationPrecision } = investor;
    const place = this.places.set(slot, address);
    this.#rows[slot] = { slot, id, name, aliases, type, aum, latitude, longitude, locationPrecision, place };
    this.#aums[slot] = aum ?? 0;
    this.positions.set(slot, investor);
    if (this.#slotsById.has(id)) this.#order.move(slot);
    else this.#order.add(slot);
    this.#slotsById.set(id, slot);
  }

  at(slot: number): Row {
    return this.#rows[slot] as Row;
  }

  /** Unknown AUM is 0, as it adds nothing to a sum. */
  aumAt(slot: number): number {
    return this.#aums[slot] as number;
  }

  /** Returns a page of the concatenated `groups`, each in AUM order. It reads no group past the page. */
  listGroups(groups: Iterable<Slots>, limit: number, offset: number): Row[] {
    const page: Row[] = [];
    let remainingOffset = offset;
    for (const group of groups) {
      const size = countSlots(group);
      const end = remainingOffset + limit - page.length;
      if (remainingOffset < size) {
        const rows = size <= MAX_DIRECT_SORT_SIZE ? this.#sortRows(group) : this.largest(group, end);
        page.push(...rows.slice(remainingOffset, end));
      }
      if (page.length === limit) break;
      remainingOffset = Math.max(0, remainingOffset - size);
    }
    return page;
  }

  largest(among: Slots, limit: number, offset = 0): Row[] {
    const end = Math.min(offset + limit, countSlots(among));
    const found: number[] = [];
    for (const slot of this.#order.items()) {
      if (found.length === end) break;
      if (among.has(slot)) found.push(slot);
    }
    return found.slice(offset).map((slot) => this.at(slot));
  }

  toSnapshot(): Row[] {
    return this.#rows.filter(Boolean);
  }

  loadSnapshot(rows: Row[]): void {
    for (const row of rows) this.set(row.slot, row, row.place);
  }

  #sortRows(slots: Slots): Row[] {
    return Array.from(listSlots(slots), (slot) => this.at(slot)).sort(largestFirst);
  }
}
