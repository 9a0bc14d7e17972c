import { ReadableStream as WebStream } from "node:stream/web";

import { openFolder } from "#server/features/fund-access/public.ts";
import type { FolderInFund } from "#server/features/funds/public.ts";
import type { ReaderContext } from "#server/features/guests/public.ts";
import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { utcDay } from "#shared/rules/dates.ts";

import type { Version } from "./find-versions.ts";
import { watermarkVersion } from "./watermark.ts";

/** What one reader may have of one fund folder. */
export interface Release extends FolderInFund {
  allowsDownloads: boolean;
  allowsOldVersions: boolean;
  isWithheld: (version: Version) => boolean;
  /** The bytes in the form that this reader gets, or nothing if they are withheld from it. */
  read: (version: Version) => Promise<{ size: number; content: ReadableStream<Uint8Array> } | undefined>;
}

/**
 * The one gate between a reader and a document's bytes: the list, the viewer, downloads, zips and old versions all
 * come through here. It refuses a guest that is revoked, past its end date, without the grant, or yet to accept the terms.
 */
export async function releaseFolder(context: ReaderContext, path: FundFolderPath): Promise<Release> {
  const { fund, folder } = await openFolder(context, path);
  const { guest } = context.reader;
  const needsMark = (version: Version) => fund.isWatermarked && isPdf(version.name);
  const isWithheld = (version: Version) => needsMark(version) && version.takesWatermark === false;

  return {
    fund,
    folder,
    allowsDownloads: !guest || !folder.isViewOnly,
    allowsOldVersions: !guest,
    isWithheld,
    async read(version) {
      if (!guest || !needsMark(version)) return { size: version.size, content: await context.blobs.get(version.id) };
      if (isWithheld(version)) return undefined;
      const marked = await watermarkVersion(context, version, `${guest.email}  ${utcDay(context.now)}`);
      return marked && { size: marked.length, content: WebStream.from([marked]) as ReadableStream<Uint8Array> };
    },
  };
}
