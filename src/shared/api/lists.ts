import * as z from "zod";

import { LIMITS } from "../rules/limits.ts";
import { id, moment, text } from "./fields.ts";

export const LIST_KINDS = ["favourite folder", "saved search"] as const;

export type ListKind = (typeof LIST_KINDS)[number];

/** Returns the path of the page that opens the list. */
export const getListPath = ({ kind, id }: { kind: ListKind; id: string }): string =>
  `${kind === "saved search" ? "/searches" : "/favourites"}/${id}`;

/** What favourite folders and saved searches have in common. Both are called lists. */
export const list = z.object({
  id,
  name: z.string(),
  /** Team rather than Personal or, for a provider folder, Published rather than Draft. */
  isPublic: z.boolean(),
  isOwner: z.boolean(),
  /** Null once the owner is deleted. */
  ownerName: z.string().nullable(),
  /** Whether the caller may rename it, delete it and set its visibility. */
  canManage: z.boolean(),
  /** Whether it reaches the caller only by being shared. */
  isReadOnly: z.boolean(),
  /** The users that it is shared to. Empty for a caller that may not manage it. */
  selectedUsers: z.array(id),
  createdAt: moment,
  updatedAt: moment,
});

export type List = z.infer<typeof list>;

export const listName = text(LIMITS.nameLength);

/** What is left out stays as it is. */
export const listChange = z.object({ id, name: listName.optional(), isPublic: z.boolean().optional() });

export const userSharing = z.object({ id, selectedUsers: z.array(id) });
