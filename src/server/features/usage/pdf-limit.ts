import { and, eq } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { isStaff } from "#server/features/clients/public.ts";
import { clients } from "#server/features/clients/tables.ts";
import { limitReached, notFound } from "#shared/api/refusal.ts";
import type { PdfAllowance } from "#shared/api/usage.ts";
import { describePdfLimit } from "#shared/rules/pdf-limit.ts";

import { firstDayOf } from "./periods.ts";
import { recordVisit, requireVisitLeft } from "./record-visit.ts";
import { pdfDownloads } from "./tables.ts";

type Reading = Pick<UserContext, "db" | "settings" | "track" | "user" | "now">;

const isCountedFor = (clientId: string, moment: Date) =>
  and(
    eq(pdfDownloads.firstDay, firstDayOf("monthly", moment)),
    eq(pdfDownloads.clientId, clientId),
    eq(pdfDownloads.isCounted, true),
  );

export async function pdfAllowanceOf({ db, user, now }: Reading): Promise<PdfAllowance> {
  const limit = isStaff(user) ? 0 : user.client.pdfLimit;
  const count = await db.$count(pdfDownloads, isCountedFor(user.clientId, now));
  return { canDownload: limit === 0 || count < limit, limit, count };
}

async function requirePdfLeft(context: Reading): Promise<void> {
  const { SUPPORT_EMAIL, PROVIDER_NAME } = context.settings;
  const { canDownload } = await pdfAllowanceOf(context);
  if (!canDownload) throw limitReached(describePdfLimit(SUPPORT_EMAIL ?? PROVIDER_NAME));
}

/**
 * Counts a PDF and its visit once `make` has made it, so that a failed one costs nothing. The limits are checked before
 * too, so that a refused one costs no work.
 */
export async function meterPdf(
  context: Reading,
  investor: { id: string; name: string },
  make: () => Promise<Uint8Array>,
): Promise<Uint8Array> {
  const { user, now } = context;
  await requirePdfLeft(context);
  await requireVisitLeft(context.db, user, investor.id, now);
  const pdf = await make();

  await context.db.transaction(async (tx) => {
    const counting = { ...context, db: tx };
    // Colleagues take turns here, so two cannot spend the last PDF.
    await tx.select({ id: clients.id }).from(clients).where(eq(clients.id, user.clientId)).for("no key update");
    await requirePdfLeft(counting);
    await recordVisit(counting, investor);
    await tx
      .insert(pdfDownloads)
      .values({ clientId: user.clientId, userId: user.id, firstDay: firstDayOf("monthly", now), at: now });
    await recordActivity(counting, "PDF_DOWNLOAD", investor.name);
  });
  return pdf;
}

/** Clears a client's count for one month, and keeps the history. */
export function resetPdfs(context: UserContext, clientId: string, moment: Date): Promise<void> {
  return context.db.transaction(async (tx) => {
    const [client] = await tx.select({ name: clients.name }).from(clients).where(eq(clients.id, clientId));
    if (!client) throw notFound("client");
    await tx.update(pdfDownloads).set({ isCounted: false }).where(isCountedFor(clientId, moment));
    const detail = `Reset the PDF downloads of ${client.name} from ${firstDayOf("monthly", moment)}`;
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", detail);
  });
}
