import { and, eq } from "drizzle-orm";
import { clamp } from "es-toolkit";

import { invitees } from "#server/features/guests/tables.ts";
import type { PipelineContext } from "#server/features/pipeline/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { Acknowledgement } from "#shared/api/follow-ups.ts";
import { notFound } from "#shared/api/refusal.ts";

import { acknowledgements } from "./tables.ts";

export async function acknowledgeSignals({ db, user, now }: PipelineContext, input: Acknowledgement): Promise<void> {
  const guestIds = [...new Set(input.guestIds)];
  const inviteeCount = await db.$count(
    invitees,
    and(eq(invitees.clientId, user.clientId), isAnyOf(invitees.guestId, guestIds)),
  );
  if (inviteeCount < guestIds.length) throw notFound("guest");

  // A future `upTo` would suppress signals that have not occurred yet.
  const upTo = new Date(clamp(Date.parse(input.upTo), 0, now.getTime()));
  const values = { fundId: input.fundId, userName: user.name, upTo, createdAt: now };
  await db.insert(acknowledgements).values(guestIds.map((guestId) => ({ ...values, guestId })));
}
