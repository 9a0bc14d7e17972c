import { BRITISH, OFFSHORE } from "../cultures/english.ts";
import {
  DANO_NORWEGIAN,
  DUTCH,
  FINNISH,
  GERMAN,
  POLISH,
  SWEDISH,
  SWISS_GERMAN,
  UKRAINIAN,
} from "../cultures/northern-europe.ts";
import { FRENCH, GREEK, ITALIAN, PORTUGUESE, SPANISH } from "../cultures/southern-europe.ts";
import { market } from "../market.ts";

export const EUROPE = [
  market("GB", BRITISH, 1, [
    ["London", 175, 51.515, -0.092, "+44 20 7946 0###"],
    ["Edinburgh", 16, 55.953, -3.2, "+44 131 496 0###"],
    ["Manchester", 7, 53.48, -2.246, "+44 161 496 0###"],
    ["Birmingham", 5, 52.481, -1.9, "+44 121 496 0###"],
    ["Leeds", 4, 53.798, -1.549, "+44 113 496 0###"],
    ["Bristol", 4, 51.453, -2.592, "+44 117 496 0###"],
    ["Glasgow", 4, 55.862, -4.26, "+44 141 496 0###"],
    ["Oxford", 3, 51.753, -1.258, "+44 1632 960###"],
    ["Cambridge", 3, 52.203, 0.123, "+44 1632 960###"],
  ]),
  market("IE", BRITISH, 0.6, [["Dublin", 13, 53.339, -6.25, "+353 20 91# ####"]]),
  market("JE", OFFSHORE, 0.5, [["Saint Helier", 5, 49.188, -2.105, "+44 1632 960###"]]),
  market("CH", SWISS_GERMAN, 0.9, [
    ["Zurich", 48, 47.372, 8.536, "+41 44 555 01 ##"],
    ["Zug", 9, 47.173, 8.519, "+41 41 555 01 ##"],
    ["Basel", 8, 47.552, 7.592, "+41 61 555 01 ##"],
    ["Bern", 5, 46.948, 7.442, "+41 31 555 01 ##"],
  ]),
  market("CH", FRENCH, 0.8, [
    ["Geneva", 36, 46.201, 6.145, "+41 22 555 01 ##"],
    ["Lausanne", 5, 46.52, 6.633, "+41 21 555 01 ##"],
  ]),
  market("DE", GERMAN, 1, [
    ["Frankfurt", 26, 50.113, 8.672, "+49 69 90009 ###"],
    ["Munich", 22, 48.142, 11.574, "+49 89 99998 ###"],
    ["Hamburg", 13, 53.55, 9.992, "+49 40 66969 ###"],
    ["Berlin", 9, 52.514, 13.39, "+49 30 23125 ###"],
    ["Cologne", 8, 50.94, 6.948, "+49 221 4710 ###"],
    ["Stuttgart", 5, 48.779, 9.178, "+49 171 39200##"],
  ]),
  market("AT", GERMAN, 0.6, [["Vienna", 12, 48.21, 16.368, "+43 1 555 01##"]]),
  market("LI", SWISS_GERMAN, 0.5, [["Vaduz", 3, 47.14, 9.521, "+423 555 01 ##"]]),
  market("FR", FRENCH, 1.1, [
    ["Paris", 52, 48.873, 2.315, "+33 1 99 00 ## ##"],
    ["Lyon", 6, 45.762, 4.854, "+33 4 65 71 ## ##"],
    ["Bordeaux", 2, 44.842, -0.578, "+33 5 36 49 ## ##"],
  ]),
  market("BE", FRENCH, 0.6, [["Brussels", 11, 50.843, 4.367, "+32 2 555 01 ##"]]),
  market("LU", FRENCH, 0.7, [["Luxembourg", 15, 49.612, 6.128, "+352 55 50 1#"]]),
  market("MC", FRENCH, 0.4, [["Monaco", 5, 43.739, 7.421, "+377 55 50 01 ##"]]),
  market("NL", DUTCH, 1.3, [
    ["Amsterdam", 24, 52.338, 4.873, "+31 20 555 01##"],
    ["The Hague", 8, 52.08, 4.322, "+31 70 555 01##"],
    ["Rotterdam", 7, 51.922, 4.475, "+31 10 555 01##"],
    ["Utrecht", 6, 52.09, 5.111, "+31 30 555 01##"],
  ]),
  market("SE", SWEDISH, 1, [
    ["Stockholm", 24, 59.335, 18.07, "+46 8 465 004 ##"],
    ["Gothenburg", 4, 57.704, 11.969, "+46 31 390 06 ##"],
  ]),
  market("DK", DANO_NORWEGIAN, 1.1, [["Copenhagen", 16, 55.68, 12.578, "+45 55 50 01 ##"]]),
  market("NO", DANO_NORWEGIAN, 0.9, [
    ["Oslo", 14, 59.915, 10.732, "+47 68 05 ## ##"],
    ["Bergen", 3, 60.39, 5.325, "+47 68 05 ## ##"],
  ]),
  market("FI", FINNISH, 0.8, [["Helsinki", 13, 60.168, 24.942, "+358 9 555 01##"]]),
  market("IT", ITALIAN, 0.7, [
    ["Milan", 24, 45.467, 9.187, "+39 02 5550 01##"],
    ["Rome", 10, 41.906, 12.491, "+39 06 5550 01##"],
    ["Turin", 5, 45.068, 7.68, "+39 011 555 01##"],
  ]),
  market("ES", SPANISH, 0.5, [
    ["Madrid", 20, 40.437, -3.689, "+34 91 000 0# ##"],
    ["Barcelona", 8, 41.394, 2.157, "+34 93 000 0# ##"],
    ["Bilbao", 3, 43.262, -2.934, "+34 94 000 0# ##"],
  ]),
  market("PT", PORTUGUESE, 0.4, [["Lisbon", 6, 38.723, -9.147, "+351 21 555 01##"]]),
  market("PL", POLISH, 0.3, [["Warsaw", 6, 52.233, 20.998, "+48 22 555 01 ##"]]),
  market("GR", GREEK, 0.3, [["Athens", 5, 37.978, 23.735, "+30 21 0555 01##"]]),
  market("CY", GREEK, 0.2, [["Nicosia", 2, 35.166, 33.363, "+357 22 5550##"]]),
  market("UA", UKRAINIAN, 0.1, [["Kyiv", 3, 50.444, 30.519, "+380 44 555 01##"]]),
];
