import * as z from "zod";

import { formatCount } from "../rules/amounts.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { done, id, moment, name, paging, storableString } from "./fields.ts";

const note = z.object({
  id,
  /** Null once the author has left the organisation, and on a provider's note that a client reads. */
  userId: id.nullable(),
  user: z.object({ name: z.string(), groupName: z.string(), isStaff: z.boolean() }),
  investorUuid: id,
  investorName: z.string(),
  timestamp: moment,
  content: z.string(),
  isShownToClients: z.boolean(),
  canDelete: z.boolean(),
});

export type Note = z.infer<typeof note>;

export const newNote = z.object({
  content: storableString
    .trim()
    .min(1, "Enter a note.")
    .max(LIMITS.longTextLength, `Your comment has exceeded the ${formatCount(LIMITS.longTextLength)} character limit.`),
  /** For the provider's staff only. */
  isShownToClients: z.boolean().default(false),
});

export type NewNote = z.infer<typeof newNote>;

export const notes = {
  /** Newest first. Without `limit`, all of them. */
  list: call("GET", "/api/investors/{uuid}/notes")
    .input(z.object({ uuid: name, offset: paging.offset, limit: paging.limit.unwrap().optional() }))
    .output(z.object({ notes: z.array(note), total: z.int() })),
  add: call("PUT", "/api/investors/{uuid}/notes")
    .input(newNote.extend({ uuid: name }))
    .output(z.object({ id })),
  remove: call("DELETE", "/api/investors/{uuid}/notes/{noteId}")
    .input(z.object({ uuid: name, noteId: id }))
    .output(done),
};
