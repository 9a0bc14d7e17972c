import type { SignedIn } from "./accounts.ts";
import { statusOf } from "./caller.ts";
import type { Portal } from "./portal.ts";

/** Sets the Low level's limits, with High at twice as many. Gives the admin who did so, and a user at Low. */
export async function limitVisits(portal: Portal, { daily = 0, monthly = 0 }) {
  const admin = await portal.admin();
  await admin.usage.saveConfigs({
    lowDailyProfileVisitCount: daily,
    lowMonthlyProfileVisitCount: monthly,
    highDailyProfileVisitCount: 2 * daily,
    highMonthlyProfileVisitCount: 2 * monthly,
  });
  return { admin, limited: await portal.clientUser({ profileLimit: 1 }) };
}

/** Investors named "A" to "H". */
export const letteredInvestors = (portal: Portal) => portal.investors(Array.from("ABCDEFGH", (name) => ({ name })));

/** Opens the lettered investors in turn, and gives the status of each answer. */
export async function visit(caller: SignedIn, letters: string): Promise<number[]> {
  const statuses = [];
  for (const uuid of letters) statuses.push(await statusOf(caller.profiles.get({ uuid })));
  return statuses;
}
