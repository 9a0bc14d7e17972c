import { follows } from "#server/features/alerts/tables.ts";
import { followSearch, getLatestAlertId, runAlertCheck } from "#test/support/alerts.ts";
import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function createProbes({ portal, caller }: Scene): Promise<Probes> {
  await followSearch(caller);
  // Moves the cursor to before the investors were created, so that the alert lists all of them.
  await portal.db.update(follows).set({ checkedVersion: 0 });
  await runAlertCheck(portal);
  const id = await getLatestAlertId(caller);
  return { get: () => caller.alerts.get({ id }), notifications: () => caller.notifications.list() };
}
