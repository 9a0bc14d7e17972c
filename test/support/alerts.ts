import { vi } from "vitest";

import type { SearchQuery } from "#shared/api/search.ts";
import { MINUTE } from "#shared/rules/dates.ts";

import type { SignedIn } from "./accounts.ts";
import { type Portal, test as portalTest } from "./portal.ts";

export const ENDOWMENTS = { filters: ["investor_type/endowment"] };

/** Saves `query` as a team search, follows it and returns its id. */
export async function followSearch(
  user: SignedIn,
  query: Partial<SearchQuery> = {},
  { name = "Prospects", byMail = false } = {},
) {
  const { id } = await user.savedSearches.create({ name, isPublic: true, data: JSON.stringify(query) });
  await user.alerts.follow({ listId: id, byMail });
  return id;
}

/** Advances the clock past the check interval and runs the due jobs. */
export async function runAlertCheck(portal: Portal) {
  await portal.runJobs();
  portal.advanceClock(6 * MINUTE);
  await portal.runJobs();
}

/** Returns the user's alert notifications, newest first, each with its alert's id. */
export async function listAlertNotifications(user: SignedIn) {
  const { notifications } = await user.notifications.list();
  return notifications
    .filter(({ target }) => target?.startsWith("/alerts/"))
    .map(({ message, content, target }) => ({ message, content, id: target!.replace("/alerts/", "") }));
}

export const listAlertSummaries = async (user: SignedIn) =>
  (await listAlertNotifications(user)).map(({ content }) => content);

export const getLatestAlertId = async (user: SignedIn) => (await listAlertNotifications(user))[0]!.id;

export const getLatestAlert = async (user: SignedIn) => user.alerts.get({ id: await getLatestAlertId(user) });

/** Starts at noon UTC on 1 March 2027, with the start-up check finished, so that only the test triggers checks. */
export const test = portalTest.extend<{ portal: Portal }>({
  portal: async ({ startPortal }, use) => {
    vi.useFakeTimers({
      toFake: ["Date"],
      now: new Date("2027-03-01T12:00Z"),
      shouldAdvanceTime: true,
      advanceTimeDelta: 1,
    });
    const portal = await startPortal();
    await portal.runJobs();
    await use(portal);
  },
});
