import type { ListedInvestor } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE, countryLabel } from "#shared/reference/countries.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { regionLabel } from "#shared/reference/regions.ts";

import type { Place } from "./index/places.ts";
import type { Row, Rows } from "./index/rows.ts";
import { noSlots, type Slots } from "./index/slots.ts";
import { shortNameOf } from "./short-name.ts";

export interface PlaceTotal {
  place: Place;
  count: number;
  aum: number;
  hasLiveMandate: boolean;
}

/** The investors that a search found. */
export class Matches {
  readonly #rows: Rows;
  readonly #slots: Slots;
  readonly #live: Slots;

  constructor(rows: Rows, slots: Slots, live: Slots) {
    this.#rows = rows;
    this.#slots = slots;
    this.#live = live;
  }

  count(): number {
    return this.#slots.size();
  }

  countLive(): number {
    return this.#slots.intersection_size(this.#live);
  }

  sumAum(): number {
    let sum = 0;
    this.#slots.forEach((slot) => (sum += this.#rows.aumAt(slot)));
    return sum;
  }

  sumByPlace(): PlaceTotal[] {
    const { places } = this.#rows;
    const totals = places.all.map((place) => ({ place, count: 0, aum: 0, hasLiveMandate: false }));
    this.#slots.forEach((slot) => {
      const total = totals[places.numberAt(slot)] as PlaceTotal;
      total.count += 1;
      total.aum += this.#rows.aumAt(slot);
      total.hasLiveMandate ||= this.#live.has(slot);
    });
    return totals.filter(({ count }) => count > 0);
  }

  /** In no particular order. */
  forEach(visit: (row: Row) => void): void {
    this.#slots.forEach((slot) => visit(this.#rows.at(slot)));
  }

  filter(keep: (row: Row) => boolean): Matches {
    const kept = noSlots();
    this.forEach((row) => keep(row) && kept.add(row.slot));
    return new Matches(this.#rows, kept, this.#live);
  }

  /** A stretch of the list, which is in AUM order. */
  largest(limit: number, offset = 0): Row[] {
    return this.#rows.largest(this.#slots, limit, offset);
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
}
