import * as z from "zod";

import { call } from "./call.ts";
import { done, id, name } from "./fields.ts";
import { list, listChange, listName, userSharing } from "./lists.ts";
import { searchQuery } from "./search.ts";

const jsonText = z.string().transform((text, { issues }): unknown => {
  try {
    return JSON.parse(text);
  } catch {
    issues.push({ code: "custom", message: "This is not JSON text.", input: text });
    return z.NEVER;
  }
});

/** Rejects unknown fields, because dropping one would widen the search. */
export const strictSearchQuery = z.strictObject(searchQuery.shape);

const criteria = z.object({
  /** A whole query, or only its filter keys. */
  data: jsonText
    .transform((data) => (Array.isArray(data) ? { filters: data } : data))
    .pipe(strictSearchQuery)
    .optional(),
  searchString: searchQuery.shape.searchString.unwrap().optional(),
  countries: jsonText.pipe(z.array(name).max(1, "A search is in one country, or in a region.")).optional(),
});

export type SearchCriteria = z.infer<typeof criteria>;

const newSearch = criteria.extend({ name: listName.default(""), isPublic: z.boolean().default(true) });

export type NewSearch = z.infer<typeof newSearch>;

const searchChange = listChange.extend(criteria.shape);

export type SearchChange = z.infer<typeof searchChange>;

const savedSearch = list.extend({
  userId: id.nullable(),
  /** It may name a filter that the portal has since dropped. */
  query: searchQuery.extend({ filters: z.array(z.string()) }),
  /** `query` as JSON text. */
  data: z.string(),
  searchString: z.string(),
  countries: z.string(),
});

export type SavedSearch = z.infer<typeof savedSearch>;

const callsAt = (base: `/${string}`) => ({
  list: call("GET", base).output(
    z.object({ publicSearches: z.array(savedSearch), privateSearches: z.array(savedSearch) }),
  ),
  create: call("POST", base).input(newSearch).output(savedSearch),
  update: call("PUT", `${base}/{id}`).input(searchChange).output(savedSearch),
  remove: call("DELETE", `${base}/{id}`).input(z.object({ id })).output(done),
  share: call("POST", `${base}/share/{id}`).input(userSharing).output(done),
});

const older = callsAt("/backend/searches");

export const savedSearches = {
  ...callsAt("/api/searches"),
  olderList: older.list,
  olderCreate: older.create,
  olderUpdate: older.update,
  olderRemove: older.remove,
  olderShare: older.share,
  createOwn: call("PUT", "/api/me/searches").input(newSearch).output(savedSearch),
  removeOwn: callsAt("/api/me/searches").remove,
};
