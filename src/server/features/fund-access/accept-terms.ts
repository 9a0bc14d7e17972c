import { recordGuestEvents } from "#server/features/engagement/public.ts";
import { type GuestContext, lockGuest } from "#server/features/guests/public.ts";
import type { FundPath } from "#shared/api/data-room-paths.ts";
import { conflict } from "#shared/api/refusal.ts";

import { openFund } from "./open-fund.ts";
import { mustAcceptTerms } from "./standing.ts";
import { termsAcceptances } from "./tables.ts";

export async function acceptTerms(
  { db, guest, now }: Pick<GuestContext, "db" | "guest" | "now">,
  path: FundPath,
  text: string,
): Promise<void> {
  const { fund } = await openFund({ db, now, reader: { guest } }, path);
  if (text !== fund.accessTerms) throw conflict("The terms have changed. Please read them again.");
  const seat = { fundId: fund.id, guestId: guest.id };
  await db.transaction(async (tx) => {
    await lockGuest(tx, guest.id);
    if (!(await mustAcceptTerms(tx, fund, guest.id))) return;
    await tx.insert(termsAcceptances).values({ ...seat, text, acceptedAt: now });
    await recordGuestEvents(tx, seat, now, [{ kind: "accepted_terms" }]);
  });
}
