import type { Investor } from "#shared/api/investor-record.ts";
import { type Bounds, boundsAround, contains, distanceKm, isLocated, type Position } from "#shared/rules/distance.ts";

import { type Place, Places } from "./places.ts";
import { countSlots, inAll, noSlots, type Slots } from "./slots.ts";
import { compareText, SortedList } from "./sorted-list.ts";

type Kept = "id" | "name" | "aliases" | "type" | "aum" | "latitude" | "longitude" | "locationPrecision";

/** What the index keeps of an investor: enough to list it and to put it on the map. */
export interface Row extends Readonly<Pick<Investor, Kept>> {
  readonly slot: number;
  readonly place: Place;
}

/** Where an investor is. Unknown AUM is 0. */
export interface Point extends Position {
  readonly slot: number;
  readonly aum: number;
}

const collator = new Intl.Collator("en");

type Sized = Pick<Row, "id" | "name" | "aum">;

/** Unknown AUM goes last. Ties have a fixed order, so that paging neither repeats nor drops. */
export const largestFirst = (a: Sized, b: Sized): number =>
  (b.aum ?? -1) - (a.aum ?? -1) || collator.compare(a.name, b.name) || compareText(a.id, b.id);

export class Rows {
  readonly places = new Places();
  readonly #rows: Row[] = [];
  readonly #slotsById = new Map<string, number>();
  /** Apart from the rows, so that a sum or a map reads memory in one run. */
  readonly #aums: number[] = [];
  readonly #latitudes: number[] = [];
  readonly #longitudes: number[] = [];
  readonly #located = noSlots();
  readonly #order = new SortedList<number>((a, b) => largestFirst(this.at(a), this.at(b)));

  get slotCount(): number {
    return this.#rows.length;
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

  /** Gives the investor's slot. */
  put(investor: Investor): number {
    const { id, name, aliases, type, aum, latitude, longitude, locationPrecision } = investor;
    const slot = this.slotOf(id) ?? this.#rows.length;
    const place = this.places.set(slot, investor);
    this.#rows[slot] = { slot, id, name, aliases, type, aum, latitude, longitude, locationPrecision, place };
    this.#aums[slot] = aum ?? 0;
    this.#latitudes[slot] = latitude;
    this.#longitudes[slot] = longitude;
    if (isLocated(investor)) this.#located.add(slot);
    else this.#located.remove(slot);
    if (this.#slotsById.has(id)) this.#order.move(slot);
    else this.#order.add(slot);
    this.#slotsById.set(id, slot);
    return slot;
  }

  at(slot: number): Row {
    return this.#rows[slot] as Row;
  }

  /** Unknown AUM is 0, as it adds nothing to a sum. */
  aumAt(slot: number): number {
    return this.#aums[slot] as number;
  }

  points(among: Slots, within?: Bounds): Point[] {
    const points: Point[] = [];
    among.forEach((slot) => {
      const latitude = this.#latitudes[slot] as number;
      const longitude = this.#longitudes[slot] as number;
      if (within && !contains(within, { latitude, longitude })) return;
      points.push({ slot, latitude, longitude, aum: this.#aums[slot] as number });
    });
    return points;
  }

  /** Leaves out investors that are placed only by state or country. */
  filterByDistance(among: Slots, centre: Position, radiusKm: number): Slots {
    const inRadius = noSlots();
    for (const point of this.points(inAll(among, this.#located), boundsAround(centre, radiusKm))) {
      if (distanceKm(centre, point) <= radiusKm) inRadius.add(point.slot);
    }
    return inRadius;
  }

  filterUnlocated(among: Slots): Slots {
    return among.new_difference(this.#located);
  }

  /** A bucket sort, which is stable, so ties stay in AUM order. */
  listBySortKey(among: Slots, sortKeys: Uint8Array, limit: number, offset: number): Row[] {
    const end = offset + limit;
    const buckets = Array.from({ length: 2 ** 8 }, (): number[] => []);
    for (const slot of this.#order.items()) {
      if (!among.has(slot)) continue;
      const bucket = buckets[sortKeys[slot] as number] as number[];
      if (bucket.length < end) bucket.push(slot);
    }
    const sortedSlots = buckets.reverse().flat();
    return sortedSlots.slice(offset, end).map((slot) => this.at(slot));
  }

  largest(among: Slots, limit: number, offset = 0): Row[] {
    const wanted = Math.min(offset + limit, countSlots(among));
    const found: number[] = [];
    for (const slot of this.#order.items()) {
      if (found.length === wanted) break;
      if (among.has(slot)) found.push(slot);
    }
    return found.slice(offset).map((slot) => this.at(slot));
  }
}
