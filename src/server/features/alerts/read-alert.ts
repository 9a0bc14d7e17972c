import { and, between, desc, eq, lt } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { isReadableBy } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import type { Alert, AlertRequest } from "#shared/api/alerts.ts";
import { notFound } from "#shared/api/refusal.ts";

import { belongsToUser, LIST_COLUMNS } from "./follows.ts";
import { readAlertContent } from "./read-alert-content.ts";
import { alerts } from "./tables.ts";

async function requireAlert({ db, user }: UserContext, id: string) {
  const [alert] = await db
    .select({ list: LIST_COLUMNS, createdAt: alerts.createdAt })
    .from(alerts)
    .innerJoin(lists, eq(lists.id, alerts.listId))
    .where(and(eq(alerts.id, id), belongsToUser(alerts, user), isReadableBy(user)));
  if (!alert) throw notFound("alert");
  return alert;
}

export async function readAlert(context: UserContext, index: SearchIndex, request: AlertRequest): Promise<Alert> {
  const { id, since, offset, limit } = request;
  const last = await requireAlert(context, id);
  const first = since ? await requireAlert(context, since) : last;
  const isSameFollow = and(belongsToUser(alerts, context.user), eq(alerts.listId, last.list.id));
  const [previous] = await context.db
    .select({ id: alerts.id })
    .from(alerts)
    .where(and(isSameFollow, lt(alerts.createdAt, first.createdAt)))
    .orderBy(desc(alerts.createdAt))
    .limit(1);

  const where = and(isSameFollow, between(alerts.createdAt, first.createdAt, last.createdAt));
  const content = await readAlertContent(context, index, { where, offset, limit });
  return { ...content, list: last.list, createdAt: last.createdAt.toISOString(), previousId: previous?.id ?? null };
}
