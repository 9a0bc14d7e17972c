import { and, desc, eq, sql } from "drizzle-orm";

import { requireVersion } from "#server/features/documents/public.ts";
import { documentVersions } from "#server/features/documents/tables.ts";
import { openFolder } from "#server/features/fund-access/public.ts";
import type { GuestContext } from "#server/features/guests/public.ts";
import type { ReadingReport } from "#shared/api/engagement.ts";
import { invalid, notFound } from "#shared/api/refusal.ts";
import { DAY } from "#shared/rules/dates.ts";

import { markGuestActive } from "./record-event.ts";
import { fundEvents, pageTimes } from "./tables.ts";

/** Adds to the guest's latest reading of the document, which may be of a version that has since been replaced. */
export async function reportReading(
  { db, guest, now }: Pick<GuestContext, "db" | "guest" | "now">,
  report: ReadingReport,
): Promise<void> {
  const { fund, folder } = await openFolder({ db, now, reader: { guest } }, report);
  const { documentId } = await requireVersion(db, folder, report.documentName);
  const times = new Map<number, number>();
  for (const { page, ms } of report.pages) times.set(page, (times.get(page) ?? 0) + ms);

  await db.transaction(async (tx) => {
    const [reading] = await tx
      .select({ id: fundEvents.id, ms: fundEvents.readingMs, versionId: documentVersions.id })
      .from(fundEvents)
      .innerJoin(documentVersions, eq(documentVersions.id, fundEvents.versionId))
      .where(
        and(
          eq(fundEvents.guestId, guest.id),
          eq(fundEvents.kind, "viewed"),
          eq(documentVersions.documentId, documentId),
        ),
      )
      .orderBy(desc(fundEvents.serial))
      .limit(1)
      .for("no key update", { of: fundEvents });
    if (!reading) throw notFound("reading");
    const readingMs = report.pages.reduce((total, { ms }) => total + ms, reading.ms);
    if (readingMs > DAY) throw invalid("One reading lasts at most a day.");

    await tx.update(fundEvents).set({ readingMs, pageCount: report.pageCount }).where(eq(fundEvents.id, reading.id));
    await markGuestActive(tx, { fundId: fund.id, guestId: guest.id }, now);
    if (times.size === 0) return;
    await tx
      .insert(pageTimes)
      .values([...times].map(([page, ms]) => ({ versionId: reading.versionId, guestId: guest.id, page, ms })))
      .onConflictDoUpdate({
        target: [pageTimes.versionId, pageTimes.guestId, pageTimes.page],
        set: { ms: sql`${pageTimes.ms} + excluded.ms` },
      });
  });
}
