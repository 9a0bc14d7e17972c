import { LRUCache } from "lru-cache";

import type { Visibility } from "#server/features/investors/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";

import { Keywords, type KeywordsSnapshot } from "./keywords.ts";
import { Mandates, type MandatesSnapshot } from "./mandates.ts";
import { Names, type NamesSnapshot } from "./names.ts";
import { passedFilters } from "./passed-filters.ts";
import { Postings, type PostingsSnapshot } from "./postings.ts";
import { type Row, Rows } from "./rows.ts";
import { SlotAllocator, type SlotAllocatorSnapshot } from "./slot-allocator.ts";
import { countSlots, createSlots, inAll, noSlots, type Slots } from "./slots.ts";
import { Tickets, type TicketsSnapshot } from "./tickets.ts";

/** Plain data that shares memory with the index, so serialise it before the next change. */
export interface IndexSnapshot {
  rows: Row[];
  filters: PostingsSnapshot;
  keywords: KeywordsSnapshot;
  names: NamesSnapshot;
  mandates: MandatesSnapshot;
  tickets: TicketsSnapshot;
  allocator: SlotAllocatorSnapshot;
  present: Uint32Array;
}

/** Most facets are counted within one asset class, so investors with the same classes share blocks of slots. */
const getSlotGroup = ({ assetClasses }: Investor): string => Object.keys(assetClasses).sort().join();

/** All that searches read, in memory. Putting an investor again replaces it in every part. */
export class InvestorIndex {
  readonly rows = new Rows();
  readonly filters = new Postings();
  readonly keywords = new Keywords();
  readonly names = new Names();
  readonly mandates = new Mandates();
  readonly tickets = new Tickets();
  readonly #allocator = new SlotAllocator();
  readonly #present = noSlots();
  /** By `Visibility`, until the next change. Each is the union of up to hundreds of postings. */
  readonly #visibleSets = new LRUCache<string, Slots>({ max: 200 });

  put(investor: Investor): void {
    const slot = this.rows.slotOf(investor.id) ?? this.#allocator.allocateSlot(getSlotGroup(investor));
    this.rows.set(slot, investor, investor);
    this.filters.set(slot, passedFilters(investor));
    this.keywords.set(slot, investor);
    this.names.set(slot, investor);
    this.mandates.set(slot, investor);
    this.tickets.set(slot, investor);
    this.#present.add(slot);
    this.#clearVisibleSets();
  }

  remove(id: string): void {
    const slot = this.rows.slotOf(id);
    if (slot !== undefined) this.#present.remove(slot);
    this.#clearVisibleSets();
  }

  /** Where every search starts. It is to the index what `isVisible` is to the database. */
  visibleTo(visibility: Visibility): Slots {
    const key = JSON.stringify(visibility);
    const slots = this.#visibleSets.get(key) ?? this.#findVisible(visibility);
    this.#visibleSets.set(key, slots);
    return slots;
  }

  getUnusedSlotShare(): number {
    return 1 - countSlots(this.#present) / this.rows.getSlotCount();
  }

  toSnapshot(): IndexSnapshot {
    return {
      rows: this.rows.toSnapshot(),
      filters: this.filters.toSnapshot(),
      keywords: this.keywords.toSnapshot(),
      names: this.names.toSnapshot(),
      mandates: this.mandates.toSnapshot(),
      tickets: this.tickets.toSnapshot(),
      allocator: this.#allocator.toSnapshot(),
      present: this.#present.words,
    };
  }

  static fromSnapshot(snapshot: IndexSnapshot): InvestorIndex {
    const index = new InvestorIndex();
    index.rows.loadSnapshot(snapshot.rows);
    index.filters.loadSnapshot(snapshot.filters);
    index.keywords.loadSnapshot(snapshot.keywords);
    index.names.loadSnapshot(snapshot.names);
    index.mandates.loadSnapshot(snapshot.mandates);
    index.tickets.loadSnapshot(snapshot.tickets);
    index.#allocator.loadSnapshot(snapshot.allocator);
    index.#present.union(createSlots(snapshot.present));
    return index;
  }

  #findVisible({ types, countries, assetClasses }: Visibility): Slots {
    const inList = (list: string, options: string[] | null) =>
      options ? this.filters.withAny(options.map((option) => `${list}/${option}`)) : undefined;
    const inCountries = countries ? this.rows.places.inCountries(countries) : undefined;
    return inAll(this.#present, inList("investor_type", types), inList("asset_class", assetClasses), inCountries);
  }

  #clearVisibleSets(): void {
    if (this.#visibleSets.size > 0) this.#visibleSets.clear();
  }
}
