import { eq } from "drizzle-orm";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { clients, users } from "#server/features/clients/tables.ts";
import { HOUR, MINUTE } from "#shared/rules/dates.ts";
import { EVERYTHING, type SignedIn } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";
import { letteredInvestors, limitVisits, visit } from "#test/support/visit-limits.ts";

const lastVisited = async (caller: SignedIn) =>
  (await caller.usage.ownVisits()).profileVisits.map(({ firm_name }) => firm_name);

test("a daily limit counts different investors, and starts afresh at midnight UTC", async ({ portal }) => {
  portal.setClock("2030-03-14T23:50Z");
  await letteredInvestors(portal);
  const { limited } = await limitVisits(portal, { daily: 2 });

  expect(await visit(limited, "AAZBCA")).toEqual([200, 200, 404, 200, 429, 200]);
  expect((await refusalOf(limited.profiles.get({ uuid: "C" }))).error).toBe(
    "You have reached your daily limit of 2 profile visits. It resets on 15 March 2030 at 00:00 UTC.",
  );
  expect((await limited.usage.ownVisits()).allowances).toEqual([
    { period: "daily", limit: 2, count: 2, resetsAt: "2030-03-15T00:00:00.000Z" },
  ]);

  portal.setClock("2030-03-15T00:00Z");
  expect(await visit(limited, "CAB")).toEqual([200, 200, 429]);
});

test("an investor counts once in a month, and a spent month is named before a spent day", async ({ portal }) => {
  portal.setClock("2030-12-30T23:50Z");
  await letteredInvestors(portal);
  const { limited } = await limitVisits(portal, { daily: 2, monthly: 3 });
  await visit(limited, "AB");

  portal.setClock("2030-12-31T00:00Z");
  expect(await visit(limited, "CDA")).toEqual([200, 429, 200]);
  expect((await refusalOf(limited.profiles.get({ uuid: "D" }))).error).toMatch(/monthly limit.+1 January 2031/);
  expect((await refusalOf(limited.profiles.get({ uuid: "B" }))).error).toMatch(/daily limit/);

  portal.setClock("2031-01-01T00:00Z");
  expect(await visit(await portal.signIn(limited.user), "D")).toEqual([200]);
});

test("High has limits of its own, and Off and staff have none", async ({ portal }) => {
  portal.setClockToNoon();
  await letteredInvestors(portal);
  await limitVisits(portal, { daily: 1 });
  expect(await visit(await portal.clientUser({ profileLimit: 2 }), "ABC")).toEqual([200, 200, 429]);
  expect(await visit(await portal.clientUser({ profileLimit: 0 }), "ABC")).toEqual([200, 200, 200]);
  expect(await visit(await portal.staff({ profileLimit: 1 }), "ABC")).toEqual([200, 200, 200]);
});

test("parallel visits cannot pass the limit, and each is logged once", async ({ portal }) => {
  portal.setClockToNoon();
  const investors = await letteredInvestors(portal);
  const { limited } = await limitVisits(portal, { daily: 3 });

  const statuses = await Promise.all(
    [...investors, ...investors].map(({ id }) => statusOf(limited.profiles.get({ uuid: id }))),
  );
  expect(statuses.toSorted((a, b) => a - b)).toEqual([...Array(6).fill(200), ...Array(10).fill(429)]);
  expect(await portal.db.$count(activity, eq(activity.type, "PROFILE_ACCESS"))).toBe(3);
});

test("a reload adds nothing to the activity log, and a later return does", async ({ portal }) => {
  portal.setClockToNoon();
  await letteredInvestors(portal);
  const user = await portal.clientUser();
  await visit(user, "ABA");
  portal.advanceClock(HOUR);
  await visit(user, "AA");

  const entries = await portal.db
    .select()
    .from(activity)
    .where(eq(activity.type, "PROFILE_ACCESS"))
    .orderBy(activity.id);
  expect(entries.map(({ detail }) => detail)).toEqual(["A", "B", "A"]);
});

test("the last visits name each investor once, newest first", async ({ portal }) => {
  portal.setClock("2030-03-31T23:57Z");
  await letteredInvestors(portal);
  const user = await portal.clientUser();
  for (const letter of "ABCAD") {
    await visit(user, letter);
    portal.advanceClock(MINUTE);
  }

  expect(await lastVisited(user)).toEqual(["D", "A", "C", "B"]);
  expect((await user.account.me()).profileVisits).toEqual((await user.usage.ownVisits()).profileVisits);
  expect(await lastVisited(await portal.clientUser({ client: user.user.client }))).toEqual([]);
});

test("the last visits lose what is no longer entitled, and do not move with a user", async ({ portal }) => {
  await portal.investors([{ name: "A" }, { name: "B", country: "FR" }]);
  const caller = await portal.clientUser();
  await visit(caller, "AB");

  await portal.db.update(clients).set({ entitlements: { ...EVERYTHING, europeanCountries: [] } });
  expect(await lastVisited(caller)).toEqual(["A"]);

  await portal.db.update(users).set({ clientId: (await portal.client()).id });
  expect(await lastVisited(caller)).toEqual([]);
});
