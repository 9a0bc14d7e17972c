import { and, eq, sql } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { findUserById } from "#server/features/clients/public.ts";
import { users } from "#server/features/clients/tables.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { notify } from "#server/features/notifications/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";
import type { NewReply } from "#shared/api/requests.ts";
import { requestKindLabel } from "#shared/reference/requests.ts";

import { replies, requests } from "./tables.ts";

export function replyTo({ db, user }: UserContext, requestId: string, reply: NewReply): Promise<void> {
  return db.transaction(async (tx) => {
    const [request] = await tx
      .update(requests)
      .set({ state: "closed", ownerId: sql`coalesce(${requests.ownerId}, ${user.id})` })
      .where(eq(requests.id, requestId))
      .returning();
    if (!request) throw notFound("request");
    await tx.insert(replies).values({ requestId, authorName: user.name, content: reply.content });
    await tellAsker(tx, request, reply);
  });
}

/** An asker who has left the client is told nothing, and none is told of an investor that it may no longer see. */
async function tellAsker(tx: Transaction, request: typeof requests.$inferSelect, reply: NewReply): Promise<void> {
  const asker = request.askerId ? await findUserById(tx, request.askerId) : undefined;
  if (asker?.clientId !== request.clientId) return;
  const [investor] = await tx
    .select({ id: investors.id, name: investors.name })
    .from(requests)
    .innerJoin(investors, eq(investors.id, requests.investorId))
    .where(and(eq(requests.id, request.id), isVisible(visibilityOf(asker.client))));

  const asked = request.kind === "feedback" ? "feedback" : `${requestKindLabel(request.kind).toLowerCase()} request`;
  await notify(tx, [eq(users.id, asker.id)], {
    message: `Reply to your ${asked}${investor ? ` on ${investor.name}` : ""}`,
    content: reply.content,
    target: investor ? `/home/${investor.id}` : "/home",
  });
}
