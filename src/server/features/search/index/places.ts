import { findCountry, storedCityName } from "#server/features/places/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { countriesIn, stateLabel } from "#shared/reference/countries.ts";
import { keysOf } from "#shared/reference/options.ts";
import { fold } from "#shared/rules/folding.ts";

import { Postings } from "./postings.ts";
import { inAll, type Slots } from "./slots.ts";

export type Address = Readonly<Pick<Investor, "country" | "state" | "city">>;

/** One spelling of a country, state and city, shared by the investors that have it. */
export interface Place extends Address {
  /** Counts up from 0. */
  readonly number: number;
  /** The state's code and name. Like `foldedCity`, it is empty if there is nothing to search by. */
  readonly foldedStates: string[];
  readonly foldedCity: string;
}

export const countryCodeOf = (codeOrName: string): string => findCountry(codeOrName)?.key ?? codeOrName;

export class Places {
  readonly all: Place[] = [];
  readonly #bySpelling = new Map<string, Place>();
  readonly #numbersBySlot: number[] = [];
  readonly #countries = new Postings();
  readonly #states = new Postings();
  readonly #cities = new Postings();

  set(slot: number, address: Address): Place {
    const spelling = JSON.stringify([address.country, address.state, address.city]);
    const place = this.#bySpelling.get(spelling) ?? this.#add(spelling, address);
    this.#numbersBySlot[slot] = place.number;
    this.#countries.set(slot, [place.country]);
    this.#states.set(slot, place.foldedStates);
    this.#cities.set(slot, place.foldedCity ? [place.foldedCity] : []);
    return place;
  }

  numberAt(slot: number): number {
    return this.#numbersBySlot[slot] as number;
  }

  inCountries(codes: string[]): Slots {
    return this.#countries.withAny(codes);
  }

  inLocation({ region, country, state, city }: SearchQuery["location"], among: Slots): Slots {
    const inArea = inAll(
      among,
      region ? this.inCountries(keysOf(countriesIn(region))) : undefined,
      country ? this.inCountries([countryCodeOf(country)]) : undefined,
      state ? this.#states.withAny([fold(state)]) : undefined,
    );
    return city ? this.#inCity({ country: countryCodeOf(country ?? ""), state, city }, inArea) : inArea;
  }

  /** The name as typed comes first, so that a group and the search it opens always agree. */
  #inCity(typed: Parameters<typeof storedCityName>[0], among: Slots): Slots {
    const named = (city: string) => inAll(among, this.#cities.withAny([fold(city)]));
    const asTyped = named(typed.city);
    return asTyped.isEmpty() ? named(storedCityName(typed)) : asTyped;
  }

  #add(spelling: string, { country, state, city }: Address): Place {
    const foldedStates = state ? [state, stateLabel(country, state)].map(fold).filter(Boolean) : [];
    const place = { number: this.all.length, country, state, city, foldedStates, foldedCity: fold(city ?? "") };
    this.all.push(place);
    this.#bySpelling.set(spelling, place);
    return place;
  }
}
