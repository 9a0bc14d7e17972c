import { eq, isNull } from "drizzle-orm";
import * as z from "zod";

import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import type { FundFolder } from "#server/features/funds/tables.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { notFound } from "#shared/api/refusal.ts";
import { MINUTE } from "#shared/rules/dates.ts";

import { isNamed } from "./find-versions.ts";
import { documents, documentVersions } from "./tables.ts";

/** With all its versions. */
export function removeDocument({ db, user, now }: UserContext, folder: FundFolder, name: string): Promise<void> {
  return db.transaction(async (tx) => {
    const removed = await tx.delete(documents).where(isNamed(folder, name)).returning();
    if (removed.length === 0) throw notFound("document");
    await recordManagerEvent(
      { db: tx, user, now },
      { fundId: folder.fundId, kind: "deleted", subject: name, detail: folder.name },
    );
  });
}

export const removeDeletedBytes: Job = {
  name: "remove-deleted-bytes",
  payload: z.object(),
  everyMs: MINUTE,
  async run({ db, blobs }, _, signal) {
    const deleted = await db
      .select({ id: documentVersions.id })
      .from(documentVersions)
      .where(isNull(documentVersions.documentId));
    for (const { id } of deleted) {
      signal.throwIfAborted();
      await blobs.remove(id);
      await db.delete(documentVersions).where(eq(documentVersions.id, id));
    }
  },
};
