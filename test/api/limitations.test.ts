import { eq } from "drizzle-orm";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import type { VisitCountQuery } from "#shared/api/usage.ts";
import { refusalOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";
import { letteredInvestors, limitVisits, visit } from "#test/support/visit-limits.ts";

test("the limits start at 0, and a bad one is refused at its field with nothing saved", async ({ portal }) => {
  const admin = await portal.admin();
  const { limitationConfigs: initial } = await admin.usage.configs();
  expect(Object.values(initial)).toEqual([0, 0, 0, 0]);

  const configs = { ...initial, lowDailyProfileVisitCount: 5, highMonthlyProfileVisitCount: 400 };
  await admin.usage.saveConfigs(configs);
  for (const bad of [-1, 2.5, 2 ** 31]) {
    const refusal = await refusalOf(admin.usage.saveConfigs({ ...initial, highDailyProfileVisitCount: bad }));
    expect(refusal).toMatchObject({
      status: 400,
      fields: { highDailyProfileVisitCount: expect.stringContaining("0 for no") },
    });
  }
  expect(await admin.usage.configs()).toEqual({ limitationConfigs: configs });
});

test("an empty page of visit counts still has the total", async ({ portal }) => {
  portal.setClockToNoon();
  await letteredInvestors(portal);
  const { admin, limited } = await limitVisits(portal, { daily: 2, monthly: 3 });
  await visit(limited, "A");

  for (const page of [{ offset: 50 }, { limit: 0 }])
    expect(await admin.usage.visitCounts({ filterType: "daily", ...page })).toEqual({
      profileLimitations: [],
      total: 1,
    });
});

test("a reset clears one user's count for one period, keeps the history, and is logged", async ({ portal }) => {
  portal.setClock("2030-03-14T12:00Z");
  await letteredInvestors(portal);
  const { admin, limited } = await limitVisits(portal, { daily: 2, monthly: 3 });
  const colleague = await portal.clientUser({ client: limited.user.client, profileLimit: 1 });
  for (const caller of [limited, colleague]) await visit(caller, "AB");
  const reset = (query: string) =>
    admin.fetch(`/api/admin/limitations/profile/${limited.user.id}/reset?${query}`, { method: "PUT" });

  await reset("filterType=daily&date=2030-03-13");
  expect(await visit(limited, "C")).toEqual([429]);
  await reset("filterType=daily&date=2030-03-14");
  expect(await visit(limited, "CD")).toEqual([200, 429]);
  await reset("filterType=monthly&date=2030-03-31");
  expect(await visit(limited, "DEA")).toEqual([200, 429, 200]);
  expect(await visit(colleague, "C")).toEqual([429]);

  const { profileLimitations } = await admin.usage.visitCounts({ filterType: "monthly", search: limited.user.email });
  expect(profileLimitations).toMatchObject([{ id: limited.user.id, profileLimit: 1, limit: 3, count: 1, opened: 4 }]);
  expect((await limited.usage.ownVisits()).profileVisits).toHaveLength(4);
  const logged = `Reset the monthly profile visits of ${limited.user.email} from 2030-03-01`;
  expect(await portal.db.$count(activity, eq(activity.detail, logged))).toBe(1);
});

test("the table lists clients' users with the most visits first, and sorts, filters and pages", async ({ portal }) => {
  portal.setClock("2030-03-14T12:00Z");
  await letteredInvestors(portal);
  const { admin } = await limitVisits(portal, { daily: 2 });
  const client = await portal.client({ name: "Étoile 100% Capital" });
  await visit(await portal.clientUser({ name: "Zoe", profileLimit: 1, client }), "AB");
  await visit(await portal.clientUser({ name: "Émile", profileLimit: 2 }), "ABC");
  await visit(await portal.clientUser({ name: "ada" }), "ABCD");
  await visit(admin, "A");
  async function listed(query: Partial<VisitCountQuery>) {
    const { profileLimitations, total } = await admin.usage.visitCounts(query);
    return [total, ...profileLimitations.map(({ name, count, limit }) => `${name} ${count}/${limit}`)];
  }

  expect(await listed({})).toEqual([3, "ada 4/0", "Émile 3/4", "Zoe 2/2"]);
  expect(await listed({ sort: "share" })).toEqual([3, "Zoe 2/2", "Émile 3/4", "ada 4/0"]);
  expect(await listed({ sort: "name", order: "asc" })).toEqual([3, "ada 4/0", "Émile 3/4", "Zoe 2/2"]);
  expect(await listed({ sort: "count", offset: 1, limit: 1 })).toEqual([3, "Émile 3/4"]);
  expect(await listed({ search: "étoile 100%" })).toEqual([1, "Zoe 2/2"]);
  expect(await listed({ date: "2030-03-01" })).toEqual([0]);
  expect(await refusalOf(listed({ date: "0000-01-01" }))).toMatchObject({ status: 400 });
  expect(await listed({ date: "2030-03-01", filterType: "monthly", limit: 1 })).toEqual([3, "ada 4/0"]);
});
