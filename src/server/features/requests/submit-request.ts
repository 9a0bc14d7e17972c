import type { UserContext } from "#server/features/auth/public.ts";
import { mayRequestResearch } from "#server/features/clients/public.ts";
import { requireVisibleInvestor } from "#server/features/investors/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import { addJob } from "#server/platform/jobs/job.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import { forbidden } from "#shared/api/refusal.ts";
import type { RequestKind } from "#shared/reference/requests.ts";

import { mailRequest } from "./mail-request.ts";
import { requests } from "./tables.ts";

const REQUESTS_PER_USER = { name: "requests by user", tries: 30, minutes: 60 };
const FOR_THE_PERMITTED: RequestKind[] = ["update", "target_list"];

/** The request is stored with the job that mails it, so that a mail failure loses nothing. */
export async function submitRequest(
  { db, jobSignals, user }: UserContext,
  kind: RequestKind,
  { uuid, topic, content }: { uuid?: string; topic?: string; content?: string } = {},
): Promise<void> {
  if (FOR_THE_PERMITTED.includes(kind) && !mayRequestResearch(user))
    throw forbidden("Your account does not include this service. Please request an upgrade.");
  const investor = uuid === undefined ? undefined : await requireVisibleInvestor(db, user, uuid);
  await spendTry(db, REQUESTS_PER_USER, user.id);

  const asker = { clientId: user.clientId, askerId: user.id, askerName: user.name, askerEmail: user.email };
  await db.transaction(async (tx) => {
    const stored = await tx
      .insert(requests)
      .values({ kind, investorId: investor?.id, topic, content, ...asker })
      .returning({ requestId: requests.id });
    await addJob({ db: tx, jobSignals }, mailRequest, onlyRow(stored));
  });
}
