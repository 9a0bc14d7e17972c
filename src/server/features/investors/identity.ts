import { locate } from "#server/features/places/public.ts";
import type { Investor, InvestorPatch } from "#shared/api/investor-record.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { fold } from "#shared/rules/folding.ts";

/** Folding can lengthen a text, and the 2,700 bytes of an index entry must hold a name, state and city in any script. */
const INDEXED_PART = /^.{1,255}/u;

/** A name of signs alone folds to nothing, and so stands for itself. */
export const foldForIdentity = (text: string): string => INDEXED_PART.exec(fold(text))?.[0] ?? text;

/** How a patch names its investor. Patches with one `key` are for one investor. */
export interface Identity {
  key: string;
  id?: string;
  foldedName?: string;
  foldedPlace?: string;
}

export function nameIdentity({ name, country, state, city }: Pick<Investor, "name" | "country" | "state" | "city">) {
  const foldedName = foldForIdentity(name);
  const foldedPlace = [country, state, city].map((part) => foldForIdentity(part ?? "")).join("/");
  return { key: JSON.stringify(["name", foldedName, foldedPlace]), foldedName, foldedPlace };
}

export const sourceKey = ({ source, externalId }: InvestorPatch): string | undefined =>
  externalId ? JSON.stringify(["source", source?.toLowerCase(), externalId]) : undefined;

export const isSourceKey = (key: string): boolean => key.startsWith('["source"');

/** The two parts of a key: a source and its id, or a folded name and place. */
export const partsOfKey = (key: string) => (JSON.parse(key) as string[]).slice(1) as [string, string];

/** A key as a file has it: `source:ncua:1024`, or `name:alder trust:us/tx/austin`. */
export const keyAsText = (key: string): string =>
  (JSON.parse(key) as string[]).map((part) => part.replace(/[%:]/g, encodeURIComponent)).join(":");

export const keyFromText = (text: string): string =>
  JSON.stringify(text.split(":").map((part) => part.replace(/%25|%3A/g, decodeURIComponent)));

/** Refuses a patch that names no investor. */
export function identityOf(patch: InvestorPatch): Identity {
  if (patch.id) return { key: patch.id, id: patch.id };
  const key = sourceKey(patch);
  return key ? { key } : nameIdentity(requireNameAndPlace(patch));
}

export function requireNameAndPlace({ name, country, state = null, city = null }: InvestorPatch) {
  if (!name) throw invalidField("name", "A new investor needs a name.");
  if (!country) throw invalidField("country", "A new investor needs a country.");
  return { name, ...locate({ country, state, city }) };
}
