import { maxBy } from "es-toolkit";
import { randomUUID } from "node:crypto";

import type { UserContext } from "#server/features/auth/public.ts";
import type { Upload } from "#server/platform/http/upload.ts";
import { inWorker } from "#server/platform/workers/in-worker.ts";
import { importOptions } from "#shared/api/import-options.ts";
import { Refusal } from "#shared/api/refusal.ts";

import { plainText } from "../cells/words.ts";
import { emptyFile } from "../choose-sheet.ts";
import type readSheetTops from "../sheet-tops.worker.ts";
import { importDrafts, imports } from "../tables.ts";
import { columnsOf, shortened } from "./columns.ts";
import { withLocalCopy } from "./local-copy.ts";
import { suggestReading } from "./suggest-reading.ts";

const readTops = inWorker<typeof readSheetTops>("imports/sheet-tops", "long");

/** Keeps a file that can be read as a table, with a first suggestion of how. Gives the id of its import. */
export async function storeUpload({ db, blobs, user }: UserContext, { name, content }: Upload): Promise<string> {
  const [id, fileKey] = [randomUUID(), randomUUID()];
  await blobs.put(fileKey, content, importDrafts.fileKey);
  try {
    const answer = await withLocalCopy(blobs, fileKey, (path) => readTops(path));
    if ("refused" in answer) throw new Refusal(answer.refused.status, answer.refused.message);
    const sheets = answer.result;
    const longest = maxBy(sheets, ({ rows }) => rows.length);
    if (!longest) throw emptyFile();

    const place = { sheet: longest.name, headerRow: longest.headerRow };
    const options = importOptions.parse({ ...place, ...suggestReading(columnsOf(sheets, place)) });
    await db.transaction(async (tx) => {
      await tx.insert(imports).values({ id, fileName: shortened(plainText(name)), userId: user.id, options });
      await tx.insert(importDrafts).values({ importId: id, fileKey, sheets });
    });
    return id;
  } catch (error) {
    await blobs.remove(fileKey);
    throw error;
  }
}
