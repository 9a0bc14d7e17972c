import { requireVersion } from "#server/features/documents/public.ts";
import { eventOfUse } from "#server/features/documents/serve-documents.ts";
import { recordGuestEvents } from "#server/features/engagement/public.ts";
import { reportReading } from "#server/features/engagement/report-reading.ts";
import { acceptTerms } from "#server/features/fund-access/accept-terms.ts";
import { inviteGuest } from "#server/features/fund-access/public.ts";
import type { Invitee } from "#shared/api/fund-access.ts";
import { after, before, DAY } from "#shared/rules/dates.ts";

import type { Sample } from "../step.ts";
import type { AddedFund } from "./add-fund.ts";

/** Readers skip the cover, and linger on returns and fees. */
const USUAL_SECONDS = [4, 28, 19, 35, 95, 52, 40, 12, 66];

/** Invites a guest to the fund's first few folders, and lets it read them over the following days. */
export async function addGuest(
  { platform: { db }, dice, now: today }: Sample,
  { user, path, accessTerms, folders, documents }: AddedFund,
  person: Omit<Invitee, "id">,
  { folderCount, visits }: { folderCount: number; visits: number },
) {
  let now = before(today, (12 + 6 * dice.fraction()) * DAY);
  const granted = folders.slice(0, folderCount);
  const invitation = { ...person, funds: [path.fundId], folders: granted.map(({ id }) => id) };
  const guest = { id: await inviteGuest({ db, user, now }, invitation), email: person.email };
  const seat = { fundId: path.fundId, guestId: guest.id };

  for (let visit = 0; visit < visits; visit++) {
    now = after(now, (2 + 1.5 * dice.fraction()) * DAY);
    if (accessTerms) await acceptTerms({ db, guest, now }, path, accessTerms);
    for (const [place, document] of documents.entries()) {
      const folder = granted.find(({ id }) => id === document.folderId);
      if (!folder || (place > 0 && dice.chance(0.6))) continue;
      const version = await requireVersion(db, folder, document.documentName);
      if (document.pageCount > 0) {
        const pages = USUAL_SECONDS.slice(0, Math.min(document.pageCount, dice.between(4, 14))).map(
          (seconds, index) => ({ page: index + 1, ms: dice.between(seconds * 400, seconds * 1_400) }),
        );
        await recordGuestEvents(db, seat, now, [eventOfUse("viewed", folder, version)]);
        await reportReading({ db, guest, now }, { ...document, pages });
        for (const { ms } of pages) now = after(now, ms);
      }
      if (!folder.isViewOnly && dice.chance(0.4))
        await recordGuestEvents(db, seat, now, [eventOfUse("downloaded", folder, version)]);
    }
  }
  return guest;
}
