import type { ListedInvestor } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE, countryLabel } from "#shared/reference/countries.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { regionLabel } from "#shared/reference/regions.ts";
import type { Bounds } from "#shared/rules/distance.ts";

import type { Place } from "./index/places.ts";
import type { Row, Rows } from "./index/rows.ts";
import { countInBoth, countSlots, inAll, listSlots, noSlots, type Slots } from "./index/slots.ts";
import { shortNameOf } from "./short-name.ts";

export interface PlaceTotal {
  place: Place;
  count: number;
  aum: number;
  hasLiveMandate: boolean;
}

/** The investors that a search found. */
export class Matches {
  readonly rows: Rows;
  readonly #slots: Slots;
  readonly #live: Slots;

  constructor(rows: Rows, slots: Slots, live: Slots) {
    this.rows = rows;
    this.#slots = slots;
    this.#live = live;
  }

  count(): number {
    return countSlots(this.#slots);
  }

  countLive(): number {
    return countInBoth(this.#slots, this.#live);
  }

  sumAum(): number {
    let sum = 0;
    this.#slots.forEach((slot) => (sum += this.rows.aumAt(slot)));
    return sum;
  }

  sumByPlace(): PlaceTotal[] {
    const { places } = this.rows;
    const totals = places.all.map((place) => ({ place, count: 0, aum: 0, hasLiveMandate: false }));
    const totalFor = (slot: number) => totals[places.numberAt(slot)] as PlaceTotal;
    for (const slot of listSlots(this.#slots)) {
      const total = totalFor(slot);
      total.count += 1;
      total.aum += this.rows.aumAt(slot);
    }
    for (const slot of listSlots(inAll(this.#slots, this.#live))) totalFor(slot).hasLiveMandate = true;
    return totals.filter(({ count }) => count > 0);
  }

  /** In no particular order. */
  forEach(visit: (row: Row) => void): void {
    for (const slot of listSlots(this.#slots)) visit(this.rows.at(slot));
  }

  filter(keep: (row: Row) => boolean): Matches {
    return this.#keep((slot) => keep(this.rows.at(slot)));
  }

  /** Quicker than `filter`, as it asks once for each place. */
  filterByPlace(keep: (place: Place) => boolean): Matches {
    const { places } = this.rows;
    const isKept = places.all.map(keep);
    return this.#keep((slot) => isKept[places.numberAt(slot)] === true);
  }

  without(others: Matches): Matches {
    return new Matches(this.rows, this.#slots.new_difference(others.#slots), this.#live);
  }

  listSlots(within?: Bounds): Int32Array {
    return within ? this.rows.positions.listWithin(this.#slots, within) : listSlots(this.#slots);
  }

  /** Returns a new set. */
  intersectSlots(slots: Slots): Slots {
    return inAll(this.#slots, slots);
  }

  has(slot: number): boolean {
    return this.#slots.has(slot);
  }

  find(id: string): Row | undefined {
    const slot = this.rows.slotOf(id);
    return slot !== undefined && this.#slots.has(slot) ? this.rows.at(slot) : undefined;
  }

  among(ids: readonly string[]): Matches {
    return new Matches(this.rows, inAll(this.rows.slotsOf(ids), this.#slots), this.#live);
  }

  /** A stretch of the list, which is in AUM order. */
  largest(limit: number, offset = 0): Row[] {
    return this.rows.largest(this.#slots, limit, offset);
  }

  /** Returns a page in the order of the groups that `rank` splits the matches into. Ties are in AUM order. */
  listByRank(rank: (slots: Slots) => Iterable<Slots>, limit: number, offset: number): Row[] {
    return this.rows.listGroups(rank(this.#slots), limit, offset);
  }

  /** Whether it has a live mandate that counts in this search. */
  isLive({ slot }: Row): boolean {
    return this.#live.has(slot);
  }

  present(row: Row): ListedInvestor {
    const { id, name, aliases, type, aum, latitude, longitude } = row;
    const { country, state, city } = row.place;
    return {
      id,
      uuid: id,
      name,
      firmName: name,
      shortName: shortNameOf(name, aliases),
      hedgeFundAllocation: aum,
      mandate: this.isLive(row),
      entity_type: type && investorTypeLabel(type),
      regionName: regionLabel(COUNTRY_BY_CODE.get(country)?.region ?? ""),
      country,
      countryName: countryLabel(country),
      state,
      city,
      latitude,
      longitude,
    };
  }

  #keep(isKept: (slot: number) => boolean): Matches {
    const kept = noSlots();
    for (const slot of listSlots(this.#slots)) if (isKept(slot)) kept.add(slot);
    return new Matches(this.rows, kept, this.#live);
  }
}
