import type { ReaderContext } from "#server/features/guests/public.ts";
import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import type { ListedDocument } from "#shared/api/documents.ts";
import { isPdf } from "#shared/reference/document-types.ts";

import { latestVersions } from "./find-versions.ts";
import { releaseFolder } from "./release.ts";

export async function listDocuments(context: ReaderContext, path: FundFolderPath): Promise<ListedDocument[]> {
  const release = await releaseFolder(context, path);
  return (await latestVersions(context.db, release.folder)).map((version, index) => {
    const isWithheld = release.isWithheld(version);
    const isOffered = !context.reader.guest || !isWithheld;
    return {
      id: version.name,
      label: version.name,
      index,
      version: version.number,
      size: version.size,
      uploadedAt: version.uploadedAt.toISOString(),
      canView: isOffered && isPdf(version.name),
      canDownload: isOffered && release.allowsDownloads,
      isWithheld,
    };
  });
}
