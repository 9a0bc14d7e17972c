export { findCountry, findUsState, splitCityAndState } from "./areas.ts";
export { type Location, locate, storedCityName } from "./locate.ts";
