import { differenceBy, uniq } from "es-toolkit";
import { isDeepStrictEqual } from "node:util";

import { lockDataVersion, type StoredInvestor, storeRevision } from "#server/features/investors/public.ts";
import type { revisions } from "#server/features/investors/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import type { Entry } from "#shared/api/import-findings.ts";
import { differencesBetween } from "#shared/rules/differences.ts";

import { nameAndPlace } from "../entries.ts";
import { listSome } from "../findings.ts";
import { findUsed } from "./find-used.ts";
import { readStages, type Touched } from "./read-stages.ts";
import { takeBack } from "./take-back.ts";

const FIELDS_NAMED = 8;

/** Reverts the changes that `undone` made to `investorIds`, as a new revision. Returns what became of them. */
export async function undoRevision(
  tx: Transaction,
  undone: typeof revisions.$inferSelect,
  investorIds: string[],
  userId: string | null,
) {
  const version = (await lockDataVersion(tx)) + 1;
  const touched = await readStages(tx, undone.version, investorIds);
  const used = await findUsed(tx, touched.flatMap(addedIds));

  const [removedIds, kept]: [string[], Entry[]] = [[], []];
  const changes = [];
  for (const { former, imported, present, isMergedSince } of touched) {
    const keep = (reason: string, investor = present) =>
      kept.push({ id: present.id, ...nameAndPlace(investor), reason });
    if (isMergedSince) keep("It has been merged with another investor since, and is left as it is.");
    else if (former) {
      const after = takeBack({ former, imported, present }, used);
      if (!isDeepStrictEqual(after, former)) {
        keep(`Put back, but for what has been edited or saved since: ${partsUnlike(former, after)}.`, after);
      }
      if (!isDeepStrictEqual(after, present)) changes.push({ before: present, after, newIdentities: [] });
    } else if (!isDeepStrictEqual(imported, present) || isTickedSince(present, undone.madeAt)) {
      keep(`The import added it, and it has been edited since: ${partsUnlike(imported, present)}.`);
    } else if (used.has(present.id)) keep("The import added it, and a user has saved it or written about it.");
    else removedIds.push(present.id);
  }

  const revision = { version, madeAt: new Date(), userId, fileName: `Undo of ${undone.fileName}`, removedIds };
  await storeRevision(tx, revision, changes);
  return { removed: removedIds.length, restored: touched.length - removedIds.length - kept.length, kept };
}

const addedIds = ({ former, imported }: Touched) =>
  former ? differenceBy(imported.contacts, former.contacts, ({ id }) => id).map(({ id }) => id) : [imported.id];

/** A tick leaves no history. */
const isTickedSince = ({ contacts }: StoredInvestor, moment: Date) =>
  contacts.some(({ emailVerifiedAt }) => emailVerifiedAt && new Date(emailVerifiedAt) >= moment);

function partsUnlike(first: StoredInvestor, second: StoredInvestor): string {
  const labels = uniq(differencesBetween(first, second).map(({ label }) => label));
  if (first.isArchived !== second.isArchived) labels.push("Archived");
  return listSome(labels, FIELDS_NAMED) || "a date or a tick";
}
