import type { UserContext } from "#server/features/auth/public.ts";
import {
  contactKey,
  refuseNamesake,
  requireUnchanged,
  type StoredInvestor,
  writeInvestors,
} from "#server/features/investors/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { InvestorEdit, SeenInvestor } from "#shared/api/editor.ts";
import type { ContactPatch, InvestorPatch } from "#shared/api/investor-record.ts";
import { conflict, invalidField } from "#shared/api/refusal.ts";

type Editor = Pick<UserContext, "db" | "user">;

/** The writer would take two such entries for one person, as it must in a file, and the first would be lost. */
function refuseRepeatedContact(patches: ContactPatch[], stored: ContactPatch[]): void {
  const storedById = new Map(stored.map((contact) => [contact.id, contact]));
  const seen = new Set<string>();
  for (const [place, patch] of patches.entries()) {
    const contact = { ...storedById.get(patch.id), ...patch };
    if (seen.has(contactKey(contact))) {
      const message = contact.email
        ? "Another contact has this address."
        : "Give an address, as another contact has this name.";
      throw invalidField(`contacts.${place}.email`, message);
    }
    seen.add(contactKey(contact));
  }
}

async function write({ db, user }: Editor, patch: InvestorPatch, stored?: StoredInvestor) {
  refuseRepeatedContact(patch.contacts ?? [], stored?.contacts ?? []);
  const result = onlyRow(await writeInvestors(db, [patch], { userId: user.id }));
  if (result.outcome === "invalid") throw invalidField(result.field, result.message);
  return result;
}

export function createRecord({ db, user }: Editor, edit: InvestorEdit): Promise<StoredInvestor> {
  return db.transaction(async (tx) => {
    const { before, after } = await write({ db: tx, user }, edit);
    if (!before) return after;
    // The writer took it for a change to the investor of that name and place, which this rolls back.
    throw conflict(
      `${before.name} is already ${before.isArchived ? "in the archive" : "listed"} for this name and place.`,
      "name",
    );
  });
}

export function changeRecord(
  { db, user }: Editor,
  { version, ...patch }: SeenInvestor & InvestorPatch,
): Promise<StoredInvestor> {
  return db.transaction(async (tx) => {
    const before = await requireUnchanged(tx, { id: patch.id, version });
    const whole = { hasAllClasses: Boolean(patch.assetClasses), hasAllContacts: Boolean(patch.contacts) };
    const { after } = await write({ db: tx, user }, { ...patch, ...whole, id: before.id }, before);
    await refuseNamesake(tx, before, after);
    return after;
  });
}
