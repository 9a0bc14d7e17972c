import { eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { visibilityOf } from "#server/features/investors/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import type { ChosenEntitlements } from "#shared/api/clients.ts";
import { conflict } from "#shared/api/refusal.ts";
import type { Entitlements } from "#shared/reference/entitlements.ts";
import { byList, describeChanges } from "#shared/rules/entitlement-choices.ts";

import { adminChange, lockClient } from "./admin-change.ts";
import { clients } from "./tables.ts";

const applyChoice = (saved: Entitlements, chosen: ChosenEntitlements): Entitlements =>
  byList((list) => [...new Set(chosen[list]?.map(({ key }) => key) ?? saved[list])]);

export function setEntitlements(context: UserContext, clientId: string, chosen: ChosenEntitlements) {
  return adminChange(context, async (tx, record) => {
    const client = await lockClient(tx, clientId);
    if (client.isProvider) throw conflict("The provider's staff always see every investor.");
    const entitlements = applyChoice(client.entitlements, chosen);
    await tx.update(clients).set({ entitlements }).where(eq(clients.id, clientId));
    const changes = describeChanges(client.entitlements, entitlements);
    if (changes.length > 0) await record(`Changed the entitlements of ${client.name}. ${changes.join(". ")}`);
    return entitlements;
  });
}

/** Asked at every tick, so it is answered from the search index and not by a pass over the table. */
export async function countReach({ countVisible }: SearchIndex, chosen: ChosenEntitlements) {
  const entitlements = applyChoice({}, chosen);
  return {
    reached: await countVisible(visibilityOf({ isProvider: false, entitlements })),
    total: await countVisible(visibilityOf({ isProvider: true, entitlements })),
  };
}
