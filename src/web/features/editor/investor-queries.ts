import { api } from "#web/lib/api.ts";

/** What a change to an investor outdates. */
export const INVESTOR_QUERIES = [
  api.editor.key(),
  api.duplicates.list.key(),
  api.profiles.key(),
  api.profileData.key(),
  api.search.key(),
  api.map.key(),
];
