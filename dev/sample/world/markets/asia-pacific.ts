import { CHINESE, INDIAN, JAPANESE, KOREAN, MALAY } from "../cultures/asia.ts";
import { AUSTRALIAN } from "../cultures/english.ts";
import { market } from "../market.ts";

export const ASIA_PACIFIC = [
  market("JP", JAPANESE, 1.5, [
    ["Tokyo", 48, 35.681, 139.767, "+81 3 5550 01##"],
    ["Osaka", 8, 34.69, 135.501, "+81 6 5550 01##"],
    ["Nagoya", 3, 35.17, 136.897, "+81 52 555 01##"],
  ]),
  market("KR", KOREAN, 1.4, [["Seoul", 26, 37.524, 126.925, "+82 2 555 01##"]]),
  market("HK", CHINESE, 0.9, [["Hong Kong", 50, 22.28, 114.157, "+852 5550 01##"]]),
  market("SG", CHINESE, 0.9, [["Singapore", 50, 1.281, 103.848, "+65 6555 01##"]]),
  market("CN", CHINESE, 1.4, [
    ["Shanghai", 16, 31.235, 121.508, "+86 21 5550 01##"],
    ["Beijing", 15, 39.912, 116.457, "+86 10 5550 01##"],
    ["Shenzhen", 7, 22.538, 114.056, "+86 755 5550 01##"],
  ]),
  market("TW", CHINESE, 1, [["Taipei", 9, 25.036, 121.565, "+886 2 5550 01##"]]),
  market("MY", MALAY, 0.6, [["Kuala Lumpur", 8, 3.154, 101.712, "+60 3 5550 01##"]]),
  market("ID", MALAY, 0.3, [["Jakarta", 5, -6.225, 106.809, "+62 21 555 01##"]]),
  market("IN", INDIAN, 0.4, [
    ["Mumbai", 15, 19.066, 72.866, "+91 22 5550 01##"],
    ["New Delhi", 5, 28.63, 77.22, "+91 11 5550 01##"],
    ["Bengaluru", 5, 12.973, 77.603, "+91 80 5550 01##"],
  ]),
  market("AU", AUSTRALIAN, 1.2, [
    ["Sydney", 32, -33.868, 151.208, "+61 2 5550 ####", "New South Wales"],
    ["Melbourne", 26, -37.815, 144.963, "+61 3 5550 ####", "Victoria"],
    ["Brisbane", 7, -27.467, 153.026, "+61 7 5550 ####", "Queensland"],
    ["Perth", 5, -31.953, 115.858, "+61 8 5550 ####", "Western Australia"],
    ["Adelaide", 3, -34.926, 138.6, "+61 8 5550 ####", "South Australia"],
  ]),
  market("NZ", AUSTRALIAN, 0.4, [
    ["Auckland", 6, -36.849, 174.764, "+64 9 555 01##"],
    ["Wellington", 3, -41.284, 174.774, "+64 4 555 01##"],
  ]),
];
