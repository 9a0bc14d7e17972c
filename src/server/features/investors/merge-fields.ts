import { isDeepStrictEqual } from "node:util";

import type { Mandated } from "#shared/rules/mandates.ts";

/** Takes the patch's value for each field that the record has. A field that the patch leaves out is kept. */
export function mergeFields<Fields extends object>(stored: Fields, patch: NoInfer<Partial<Fields>>): Fields {
  const merged = { ...stored };
  for (const key in stored) {
    const value = patch[key];
    if (value !== undefined) merged[key] = value;
  }
  return merged;
}

/** A closing date belongs to its text: kept under a new one, it could make a fresh mandate look closed. */
export function mergeMandate(stored: Mandated, patch: Partial<Mandated>): Mandated {
  const { mandate = stored.mandate, mandateCloses = mandate === stored.mandate ? stored.mandateCloses : null } = patch;
  return { mandate, mandateCloses };
}

/** Sets `lastUpdated` to the date given, else to now if anything really changed. */
export function dated<Fields extends { lastUpdated: string | null }>(
  stored: Fields,
  merged: Fields,
  given: string | null | undefined,
  now: string,
): Fields {
  if (!given && isDeepStrictEqual(stored, merged)) return stored;
  return { ...merged, lastUpdated: given ?? now };
}
