import { eq } from "drizzle-orm";
import { Readable } from "node:stream";

import { storeDocument } from "#server/features/documents/store-document.ts";
import { createFund, updateFolder, updateFund } from "#server/features/funds/public.ts";
import { fundFolders } from "#server/features/funds/tables.ts";
import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { before, DAY } from "#shared/rules/dates.ts";

import type { Sample } from "../step.ts";
import { documentsOf } from "./documents.ts";
import type { SampleFund } from "./funds.ts";

export type AddedFund = Awaited<ReturnType<typeof addFund>>;

export async function addFund({ platform, person, dice, now }: Sample, sample: SampleFund) {
  const { db } = platform;
  const { name, description, terms, isListed, isWatermarked, accessTerms } = sample;
  const user = await person(sample.owner);
  const fund = await createFund(db, user.clientId, name);
  await updateFund(db, fund, { description, terms, isListed, isWatermarked, accessTerms });
  const path = { managerId: user.clientId, fundId: fund.id };

  const folders = await db
    .select()
    .from(fundFolders)
    .where(eq(fundFolders.fundId, fund.id))
    .orderBy(fundFolders.position);
  const files = await documentsOf(sample, dice, now);
  const documents = new Map<string, DocumentPath & { pageCount: number }>();
  let daysAgo = 60;
  for (const folder of folders) {
    if (folder.name === "Due Diligence") await updateFolder(db, folder, { isViewOnly: true });
    for (const file of files.filter((one) => one.folder === folder.position)) {
      daysAgo -= 3 * dice.fraction();
      const upload = { name: file.name, content: Readable.from([file.bytes]) };
      await storeDocument({ ...platform, user, now: before(now, daysAgo * DAY) }, folder, upload);
      documents.set(file.name, { ...path, folderId: folder.id, documentName: file.name, pageCount: file.pageCount });
    }
  }
  return { user, path, accessTerms, folders, documents: [...documents.values()] };
}
