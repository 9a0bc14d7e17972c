import { sumBy } from "es-toolkit";

import type { Likeness } from "#shared/api/duplicates.ts";

import type { Signs } from "./signs.ts";

const WEIGHTS: Record<Likeness, number> = { name: 5, legal_suffix: 4, alias: 3, web_domain: 2, city: 2, country: 0 };

export const strengthOf = (reasons: Likeness[]): number => sumBy(reasons, (reason) => WEIGHTS[reason]);

function byName(a: Signs, b: Signs): Likeness | undefined {
  if (a.name === b.name) return "name";
  if (a.core === b.core) return "legal_suffix";
  return a.aliases.includes(b.core) || b.aliases.includes(a.core) ? "alias" : undefined;
}

const byWeb = (a: Signs, b: Signs): Likeness | undefined =>
  a.domain && a.domain === b.domain ? "web_domain" : undefined;

/** A country counts only while nothing finer tells the two apart. */
function byPlace(a: Signs, b: Signs): Likeness | undefined {
  const differ = (part: "country" | "state" | "city") => a[part] && b[part] && a[part] !== b[part];
  if (differ("country") || differ("state") || differ("city")) return undefined;
  return a.city && b.city ? "city" : "country";
}

/**
 * Why two records look like one firm, or nothing. It takes two of name, website and place, since every town has its
 * First National Bank. A website and a country are too little: they fit every fund that one government runs.
 */
export function likenessOf(a: Signs, b: Signs): Likeness[] {
  const [name, web, place] = [byName(a, b), byWeb(a, b), byPlace(a, b)];
  const isLikely = name ? (web ?? place) : web && place === "city";
  return isLikely ? [name, web, place].filter((reason) => reason !== undefined) : [];
}
