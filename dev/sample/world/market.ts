import { sumBy } from "es-toolkit";

import type { Culture } from "./culture.ts";

export interface City {
  name: string;
  /** Roughly how many in 2,000 of the world's investors are based there. */
  weight: number;
  /** Of the business district. */
  latitude: number;
  longitude: number;
  /** From the range that the country keeps for fiction, where it has one. */
  phone: string;
  state: string | null;
}

/** A country, or the part of one that speaks one language. */
export interface Market {
  country: string;
  culture: Culture;
  /** How large its investors are beside American ones. */
  wealth: number;
  weight: number;
  cities: City[];
}

type CityRow = [name: string, weight: number, latitude: number, longitude: number, phone: string, state?: string];

export function market(country: string, culture: Culture, wealth: number, rows: CityRow[]): Market {
  const cities = rows.map(([name, weight, latitude, longitude, phone, state = null]) => {
    return { name, weight, latitude, longitude, phone, state };
  });
  return { country, culture, wealth, cities, weight: sumBy(cities, ({ weight }) => weight) };
}
