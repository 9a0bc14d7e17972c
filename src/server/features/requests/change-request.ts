import { eq } from "drizzle-orm";

import { findUserById, isStaff } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { invalidField, notFound } from "#shared/api/refusal.ts";
import type { RequestChange } from "#shared/api/requests.ts";

import { requests } from "./tables.ts";

export async function changeRequest(db: Database, { requestId, state, ownerId }: RequestChange): Promise<void> {
  if (ownerId) {
    const owner = await findUserById(db, ownerId);
    if (!owner || !isStaff(owner)) throw invalidField("ownerId", "Only the provider's staff can own a request.");
  }
  const changed = await db
    .update(requests)
    .set({ state: state ?? requests.state, ownerId })
    .where(eq(requests.id, requestId))
    .returning({ id: requests.id });
  if (changed.length === 0) throw notFound("request");
}
