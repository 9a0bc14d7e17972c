import type { ProfileContact } from "#shared/api/profiles.ts";

/** Returns the latest update timestamp of `contacts`, if it is later than `investorUpdatedAt`. */
export function findLaterContactUpdate(
  contacts: Pick<ProfileContact, "last_update_date">[],
  investorUpdatedAt: string,
): string | undefined {
  return contacts
    .flatMap((contact) => contact.last_update_date ?? [])
    .filter((updatedAt) => updatedAt > investorUpdatedAt)
    .toSorted()
    .at(-1);
}
