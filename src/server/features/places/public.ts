export { findCountry, findUsState } from "./areas.ts";
export { type Location, locate, storedCityName } from "./locate.ts";
