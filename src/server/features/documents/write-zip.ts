import { makeZip } from "client-zip";

import type { Version } from "./find-versions.ts";
import type { Release } from "./release.ts";

/** Streams `versions` as a zip. `onEnd` receives the versions that were sent, also if the download is cancelled. */
export async function* writeZip(release: Release, versions: Version[], onEnd: (sent: Version[]) => Promise<void>) {
  const sent: Version[] = [];
  let openContent: AsyncIterableIterator<Uint8Array> | undefined;

  async function* readEntries() {
    const withheld: string[] = [];
    for (const version of versions) {
      openContent = (await release.read(version))?.content.values();
      if (openContent) {
        sent.push(version);
        yield { name: version.name, lastModified: version.uploadedAt, input: openContent };
      } else withheld.push(version.name);
    }
    if (withheld.length === 0) return;
    const lines = ["These documents cannot be watermarked, so they are withheld:", ...withheld];
    // No document's name has a slash, so this entry cannot collide with one.
    yield { name: "Withheld/Read me.txt", input: lines.join("\r\n") };
  }

  try {
    yield* makeZip(readEntries());
  } finally {
    await openContent?.return?.();
    await onEnd(sent);
  }
}
