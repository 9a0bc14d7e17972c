export { findCountry, findUsState } from "./areas.ts";
export { type Location, locate, storedCityName } from "./locate.ts";
export { requireCity, suggestCities } from "./cities.ts";
