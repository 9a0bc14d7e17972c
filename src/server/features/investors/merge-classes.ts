import type { ClassPatch, ClassProfile, ClassProfiles, InvestorPatch } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";

import { mergeFields, mergeMandate } from "./merge-fields.ts";

const NOTHING_KNOWN: ClassProfile = {
  text: null,
  allocation: null,
  ticket: null,
  mandate: null,
  mandateCloses: null,
  preferences: {},
};

export function mergeClasses(
  stored: ClassProfiles,
  { assetClasses = {}, hasAllClasses }: InvestorPatch,
): ClassProfiles {
  const merged: ClassProfiles = {};
  for (const key of ASSET_CLASS_KEYS) {
    const patch = assetClasses[key];
    if (patch === null || (!patch && hasAllClasses)) continue;
    const profile = patch ? mergeClass(stored[key] ?? NOTHING_KNOWN, patch) : stored[key];
    if (profile) merged[key] = profile;
  }
  return merged;
}

function mergeClass(stored: ClassProfile, { preferences: lists = {}, ...fields }: ClassPatch): ClassProfile {
  const preferences = { ...stored.preferences };
  for (const [list, choices] of Object.entries(lists)) {
    if (choices?.length) preferences[list] = choices;
    else if (choices !== undefined) delete preferences[list];
  }
  return { ...mergeFields(stored, fields), ...mergeMandate(stored, fields), preferences };
}
