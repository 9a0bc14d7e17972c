import { and, eq, isNull, sql } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import { type Actor, lockLists, requireList, shareList } from "#server/features/lists/public.ts";
import { listShares } from "#server/features/lists/tables.ts";
import { notify } from "#server/features/notifications/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { invalidField, notFound } from "#shared/api/refusal.ts";
import type { NewReply } from "#shared/api/requests.ts";
import { requestKindLabel } from "#shared/reference/requests.ts";

import { replies, requests } from "./tables.ts";

export function replyTo(actor: Actor, requestId: string, { content, favouriteFolderId }: NewReply): Promise<void> {
  return actor.db.transaction(async (tx) => {
    const [request] = await tx
      .update(requests)
      .set({ state: "closed", ownerId: sql`coalesce(${requests.ownerId}, ${actor.user.id})` })
      .where(eq(requests.id, requestId))
      .returning();
    if (!request) throw notFound("request");
    const { kind, clientId, askerId } = request;

    const favouriteFolderName =
      favouriteFolderId && (await shareFolder({ ...actor, db: tx }, favouriteFolderId, clientId));
    await tx.insert(replies).values({ requestId, authorName: actor.user.name, content, favouriteFolderName });

    if (!askerId) return;
    const asked = kind === "feedback" ? kind : `${requestKindLabel(kind).toLowerCase()} request`;
    // An asker who was moved may now be at a rival, and is told nothing.
    await notify(tx, [eq(users.id, askerId), eq(users.clientId, clientId)], {
      message: `${actor.user.client.name} replied to your ${asked}`,
      content,
      target: "/requests",
    });
  });
}

/** Adds a client to those that a provider folder is shared to. Gives the folder's name. */
async function shareFolder(actor: Actor & { db: Transaction }, id: string, clientId: string): Promise<string> {
  const { db: tx, user } = actor;
  await lockLists(tx, user, [id]);
  const { name, isProvider, isPublic } = await requireList(tx, user, "favourite folder", id);
  if (!isProvider || !isPublic) throw invalidField("favouriteFolderId", "Choose a shared folder that is published.");
  // Staff who asked have every provider folder already.
  if (clientId === user.clientId) return name;

  const shares = await tx
    .select()
    .from(listShares)
    .where(and(eq(listShares.listId, id), isNull(listShares.userId)));
  const recipientIds = [clientId, ...shares.map((share) => share.clientId)];
  await shareList(actor, "favourite folder", { id, to: "client", recipientIds });
  return name;
}
