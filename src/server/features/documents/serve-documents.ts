import { type Happening, recordGuestEvents } from "#server/features/engagement/public.ts";
import type { FundFolder } from "#server/features/funds/tables.ts";
import type { ReaderContext } from "#server/features/guests/public.ts";
import { asDownload } from "#server/platform/http/download.ts";
import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import type { VersionPath } from "#shared/api/documents.ts";
import { forbidden, invalid, notFound } from "#shared/api/refusal.ts";
import { documentTypeOf, isPdf } from "#shared/reference/document-types.ts";

import { latestVersions, requireVersion, type Version } from "./find-versions.ts";
import { type Release, releaseFolder } from "./release.ts";
import { writeZip } from "./write-zip.ts";

type Use = "viewed" | "downloaded";

const viewOnly = () => forbidden("This folder is view-only, so its documents cannot be downloaded.");

export const eventOfUse = (kind: Use, folder: FundFolder, { id, name, number }: Version): Happening => ({
  kind,
  versionId: id,
  subject: name,
  detail: `${folder.name}, version ${number}`,
});

async function recordUse({ db, reader, now }: ReaderContext, { fund, folder }: Release, use: Use, versions: Version[]) {
  if (!reader.guest) return;
  const events = versions.map((version) => eventOfUse(use, folder, version));
  await recordGuestEvents(db, { fundId: fund.id, guestId: reader.guest.id }, now, events);
}

export async function serveDocument(context: ReaderContext, path: VersionPath, use: Use): Promise<ReadableStream> {
  const release = await releaseFolder(context, path);
  const version = await requireVersion(context.db, release.folder, path.documentName, path.version);
  const { name } = version;
  if (version.number !== version.latestNumber && !release.allowsOldVersions) throw notFound("document");
  if (use === "downloaded" && !release.allowsDownloads) throw viewOnly();
  if (use === "viewed" && !isPdf(name)) throw invalid("Only PDFs open in the page.");

  const file = await release.read(version);
  if (!file) throw forbidden("This document cannot be watermarked, so it is withheld. Please ask its manager.");
  const { size, content } = file;
  await recordUse(context, release, use, [version]).catch(async (error: unknown) => {
    await content.cancel();
    throw error;
  });
  const type = documentTypeOf(name)?.mediaType ?? "application/octet-stream";
  return asDownload(context.reply, { name, type, size }, content);
}

export async function serveZip(context: ReaderContext, path: FundFolderPath): Promise<ReadableStream> {
  const release = await releaseFolder(context, path);
  if (!release.allowsDownloads) throw viewOnly();
  const versions = await latestVersions(context.db, release.folder);
  const name = `${release.fund.name} - ${release.folder.name}.zip`;
  const chunks = writeZip(release, versions, (sent) => recordUse(context, release, "downloaded", sent));
  return asDownload(context.reply, { name, type: "application/zip" }, chunks);
}
