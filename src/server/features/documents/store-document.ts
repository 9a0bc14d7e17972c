import { eq, sql } from "drizzle-orm";
import { randomUUID } from "node:crypto";

import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import { type FundFolder, fundFolders } from "#server/features/funds/tables.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { Upload } from "#server/platform/http/upload.ts";
import { addJob } from "#server/platform/jobs/job.ts";
import { invalid, notFound, Refusal } from "#shared/api/refusal.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { DOCUMENT_EMPTY, documentNameProblem, notAccepted } from "#shared/rules/documents.ts";

import { matchesExtension } from "./check-content.ts";
import { documents, documentVersions } from "./tables.ts";
import { tryWatermarks } from "./watermark.ts";

type Uploader = Pick<UserContext, "db" | "blobs" | "jobSignals" | "user" | "now">;

/** The bytes are safe before the row that names them is written, so no document is ever half there. */
export async function storeDocument(uploader: Uploader, folder: FundFolder, { name, content }: Upload) {
  const problem = documentNameProblem(name);
  if (problem) throw invalid(problem);

  const { blobs } = uploader;
  const file = { id: randomUUID(), name, size: 0 };
  async function* measured() {
    for await (const chunk of content) {
      file.size += chunk.length;
      yield chunk;
    }
    if (file.size === 0) throw invalid(DOCUMENT_EMPTY);
  }
  await blobs.put(file.id, measured(), documentVersions.id);

  try {
    if (!(await matchesExtension(file, () => blobs.get(file.id))))
      throw invalid(notAccepted("Its content is not what the ending of its name says."));
    return { label: name, version: await addVersion(uploader, folder, file) };
  } catch (error) {
    // After any other failure the commit may have gone through, and a spare blob is better than a missing one.
    if (error instanceof Refusal) await blobs.remove(file.id);
    throw error;
  }
}

function addVersion(uploader: Uploader, folder: FundFolder, file: { id: string; name: string; size: number }) {
  const { id, name, size } = file;
  const { fundId } = folder;
  return uploader.db.transaction(async (tx) => {
    const context = { ...uploader, db: tx };
    const [stillThere] = await tx.select().from(fundFolders).where(eq(fundFolders.id, folder.id)).for("key share");
    if (!stillThere) throw notFound("folder");

    const { id: documentId, latestVersion: number } = onlyRow(
      await tx
        .insert(documents)
        .values({ folderId: folder.id, name })
        .onConflictDoUpdate({
          target: [documents.folderId, documents.name],
          set: { latestVersion: sql`${documents.latestVersion} + 1` },
        })
        .returning(),
    );
    await tx
      .insert(documentVersions)
      .values({ id, documentId, number, size, uploadedBy: context.user.name, uploadedAt: context.now });
    const detail = `${folder.name}, version ${number}`;
    await recordManagerEvent(context, { fundId, kind: "uploaded", subject: name, detail });
    if (isPdf(name)) await addJob(context, tryWatermarks, { fundId });
    return number;
  });
}
