import isoCountries from "i18n-iso-countries";

import { type Area, COUNTRIES, type Country, US_STATES } from "#shared/reference/countries.ts";

import { areaKey } from "./spelling.ts";

/** Names in common use that neither ISO nor Unicode lists. */
const OTHER_COUNTRY_NAMES: Partial<Record<string, string[]>> = {
  BO: ["Bolivia, Plurinational State of"],
  CD: ["DR Congo", "DRC", "Congo, Dem. Rep.", "Congo, Democratic Republic of the"],
  CG: ["Congo, Rep."],
  CN: ["Mainland China", "PRC"],
  CV: ["Cabo Verde"],
  EG: ["Egypt, Arab Rep."],
  GB: [
    "Britain",
    "England",
    "Scotland",
    "Wales",
    "Northern Ireland",
    "United Kingdom of Great Britain and Northern Ireland",
  ],
  GR: ["EL"],
  HK: ["Hong Kong SAR", "Hong Kong, China"],
  IR: ["Iran, Islamic Republic of", "Iran, Islamic Rep."],
  KR: ["Korea", "Korea, South", "Korea, Rep."],
  MM: ["Burma"],
  MO: ["Macau", "Macau SAR"],
  NL: ["Holland"],
  SK: ["Slovak Republic"],
  SZ: ["Swaziland"],
  TL: ["East Timor"],
  VE: ["Venezuela, Bolivarian Republic of"],
  VG: ["BVI"],
};

const OTHER_STATE_NAMES: Partial<Record<string, string[]>> = {
  DC: ["Washington DC"],
  MP: ["Northern Mariana Islands", "Northern Marianas"],
  VI: ["Virgin Islands", "US Virgin Islands", "United States Virgin Islands"],
};

function finderOf<Found extends Area>(areas: readonly Found[], otherNames: (key: string) => (string | undefined)[]) {
  const names = [
    ...areas.flatMap((area) => otherNames(area.key).map((name) => ({ name, area }))),
    // Last, so that a code or label wins over another area's other name.
    ...areas.flatMap((area) => [area.key, area.label].map((name) => ({ name, area }))),
  ];
  const bySpelling = new Map(names.flatMap(({ name, area }) => (name ? [[areaKey(name), area]] : [])));
  return (text: string): Found | undefined => bySpelling.get(areaKey(text));
}

const isoNames = isoCountries.getNames("en", { select: "all" });
const unicodeNames = (["long", "short"] as const).map(
  (style) => new Intl.DisplayNames("en", { type: "region", style }),
);

/** By its ISO code of two or three letters, or a usual English name. */
export const findCountry = finderOf<Country>(COUNTRIES, (code) => [
  isoCountries.alpha2ToAlpha3(code),
  ...(isoNames[code] ?? []),
  ...unicodeNames.map((names) => names.of(code)),
  ...(OTHER_COUNTRY_NAMES[code] ?? []),
]);

/** A state or territory, by its postal code or name. */
export const findUsState = finderOf(US_STATES, (code) => [`US-${code}`, ...(OTHER_STATE_NAMES[code] ?? [])]);

const ZIP_AND_COUNTRY = /( \d{5}(-\d{4})?)?(, ?(US|USA|United States))?$/i;

/** A space alone parts only a postal code from its city, as Port Washington is not in Washington. */
const BEFORE_STATE = / ?[,(/–-]| (?=[A-Z]\.?[A-Z]\.?$)/g;

/** "Omaha, NE 68102" and "Omaha- Nebraska" both give Omaha and `NE`. */
export function splitCityAndState(cell: string): { city: string; state: string | null } {
  const text = cell.replace(ZIP_AND_COUNTRY, "");
  for (const { index } of [...text.matchAll(BEFORE_STATE)].slice(-3).reverse()) {
    const state = findUsState(text.slice(index));
    const city = text.slice(0, index).replace(/ ?[,/–-]$/, "");
    if (state && city) return { city, state: state.key };
  }
  return { city: cell, state: null };
}
