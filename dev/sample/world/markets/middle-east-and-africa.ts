import { OFFSHORE, SOUTH_AFRICAN } from "../cultures/english.ts";
import { ARABIC, EAST_AFRICAN, ISRAELI, WEST_AFRICAN } from "../cultures/middle-east-and-africa.ts";
import { market } from "../market.ts";

export const MIDDLE_EAST_AND_AFRICA = [
  market("AE", ARABIC, 1.3, [
    ["Dubai", 22, 25.211, 55.28, "+971 4 555 01##"],
    ["Abu Dhabi", 12, 24.487, 54.366, "+971 2 555 01##"],
  ]),
  market("SA", ARABIC, 1.4, [
    ["Riyadh", 12, 24.7, 46.681, "+966 11 555 01##"],
    ["Jeddah", 4, 21.55, 39.165, "+966 12 555 01##"],
  ]),
  market("QA", ARABIC, 1.4, [["Doha", 5, 25.322, 51.525, "+974 4555 01##"]]),
  market("KW", ARABIC, 1.1, [["Kuwait City", 7, 29.373, 47.981, "+965 2555 01##"]]),
  market("BH", ARABIC, 0.6, [["Manama", 4, 26.234, 50.583, "+973 1555 01##"]]),
  market("OM", ARABIC, 0.6, [["Muscat", 3, 23.599, 58.547, "+968 2555 01##"]]),
  market("IL", ISRAELI, 0.8, [["Tel Aviv", 14, 32.066, 34.779, "+972 3 555 01##"]]),
  market("EG", ARABIC, 0.15, [["Cairo", 4, 30.048, 31.24, "+20 2 5550 01##"]]),
  market("MA", ARABIC, 0.15, [["Casablanca", 3, 33.589, -7.626, "+212 5 55 50 01 ##"]]),
  market("ZA", SOUTH_AFRICAN, 0.4, [
    ["Johannesburg", 13, -26.106, 28.054, "+27 11 555 01##"],
    ["Cape Town", 9, -33.922, 18.422, "+27 21 555 01##"],
  ]),
  market("BW", SOUTH_AFRICAN, 0.15, [["Gaborone", 1, -24.652, 25.905, "+267 555 01##"]]),
  market("MU", OFFSHORE, 0.2, [["Port Louis", 3, -20.164, 57.505, "+230 555 01##"]]),
  market("NG", WEST_AFRICAN, 0.15, [["Lagos", 7, 6.431, 3.424, "+234 1 555 01##"]]),
  market("GH", WEST_AFRICAN, 0.1, [["Accra", 2, 5.56, -0.199, "+233 30 555 01##"]]),
  market("KE", EAST_AFRICAN, 0.1, [["Nairobi", 5, -1.296, 36.815, "+254 20 555 01##"]]),
];
