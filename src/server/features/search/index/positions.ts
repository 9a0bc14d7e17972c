import { range } from "es-toolkit";

import type { Investor } from "#shared/api/investor-record.ts";
import { type Bounds, boundsAround, contains, distanceKm, isLocated, type Position } from "#shared/rules/distance.ts";

import { Postings } from "./postings.ts";
import { inAll, listSlots, noSlots, type Slots } from "./slots.ts";

const BAND_DEGREES = 4;
const BAND_CENTRES = range(-180, 180 + BAND_DEGREES, BAND_DEGREES);

/** Each investor's coordinates. They are kept apart from the rows, so that a loop reads memory sequentially. */
export class Positions {
  readonly #latitudes: number[] = [];
  readonly #longitudes: number[] = [];
  readonly #located = noSlots();
  /** Keyed by the centre of a band of longitude, so that a search within bounds skips most slots. */
  readonly #bands = new Postings<number>();

  set(slot: number, investor: Pick<Investor, "latitude" | "longitude" | "locationPrecision">): void {
    this.#latitudes[slot] = investor.latitude;
    this.#longitudes[slot] = investor.longitude;
    this.#bands.set(slot, [Math.round(investor.longitude / BAND_DEGREES) * BAND_DEGREES]);
    if (isLocated(investor)) this.#located.add(slot);
    else this.#located.remove(slot);
  }

  readonly getPosition = (slot: number): Position => ({
    latitude: this.#latitudes[slot] as number,
    longitude: this.#longitudes[slot] as number,
  });

  listWithin(among: Slots, bounds: Bounds): Int32Array {
    const widened = { ...bounds, west: bounds.west - BAND_DEGREES / 2, east: bounds.east + BAND_DEGREES / 2 };
    const bands = BAND_CENTRES.filter((longitude) => contains(widened, { latitude: bounds.south, longitude }));
    const slots = listSlots(inAll(among, this.#bands.withAny(bands)));
    let keptCount = 0;
    for (const slot of slots) if (contains(bounds, this.getPosition(slot))) slots[keptCount++] = slot;
    return slots.subarray(0, keptCount);
  }

  /** Leaves out investors that are placed only by state or country. */
  filterByDistance(among: Slots, centre: Position, radiusKm: number): Slots {
    const inRadius = noSlots();
    for (const slot of this.listWithin(inAll(among, this.#located), boundsAround(centre, radiusKm))) {
      if (distanceKm(centre, this.getPosition(slot)) <= radiusKm) inRadius.add(slot);
    }
    return inRadius;
  }

  filterUnlocated(among: Slots): Slots {
    return among.new_difference(this.#located);
  }
}
