import { chunk } from "es-toolkit";
import { randomUUID } from "node:crypto";
import { expect } from "vitest";

import { MAX_DETAIL_KEYS } from "#server/features/activity/select-activity.ts";
import { activity, activityTotals } from "#server/features/activity/tables.ts";
import { DETAIL_MATCHES_SHOWN } from "#shared/api/activity.ts";
import { HOUR } from "#shared/rules/dates.ts";
import { refusalOf } from "#test/support/caller.ts";
import { type Portal, test } from "#test/support/portal.ts";

const userAt = (clientName: string) => ({ clientName, clientId: randomUUID(), userName: "Ida", userId: randomUUID() });
const [ALDER, BIRCH] = [userAt("Alder"), userAt("Birch")];
const entry = (user: typeof ALDER, at: string, detail: string) =>
  ({ ...user, at: new Date(at), detail, type: "PROFILE_ACCESS" }) as const;
const MARCH = { startDate: "2020-03-01", endDate: "2020-03-31" };

async function digest(portal: Portal) {
  portal.advanceClock(2 * HOUR);
  await portal.runJobs();
  expect(await portal.db.$count(activityTotals)).toBeGreaterThan(0);
}

test("table, count and chart hold both days of a range, before and after the days are digested", async ({ portal }) => {
  portal.setClockToNoon();
  await portal.runJobs();
  await portal.db
    .insert(activity)
    .values([
      entry(ALDER, "2020-02-29T23:59:59.999Z", "Early"),
      entry(BIRCH, "2020-03-01T00:00Z", "ÉCOLE Fund"),
      entry(ALDER, "2020-03-01T10:00Z", "100% Trust"),
      entry(BIRCH, "2020-03-31T23:59:59.999Z", "Last"),
      entry(ALDER, "2020-04-01T00:00Z", "Late école"),
    ]);
  const staff = await portal.staff();
  const details = async (query = {}) =>
    (await staff.activity.list({ ...MARCH, ...query })).clientActions.map((action) => action.clientActionDetail);

  async function expectMarch() {
    expect(await details()).toEqual(["Last", "100% Trust", "ÉCOLE Fund"]);
    expect(await details({ offset: 2 })).toEqual(["ÉCOLE Fund"]);
    expect(await details({ sort: "client", order: "asc" })).toEqual(["100% Trust", "ÉCOLE Fund", "Last"]);
    expect(await details({ extraField: "école" })).toEqual(["ÉCOLE Fund"]);
    expect(await details({ extraField: "%" })).toEqual(["100% Trust"]);
    expect(await staff.activity.list({ ...MARCH, endDate: "9999-12-31" })).toMatchObject({ total: 5 });
    expect(await staff.activity.list({})).toMatchObject({ total: 1, clientActions: [{ clientActionType: "LOGIN" }] });
    expect(await staff.activity.chart(MARCH)).toMatchObject({
      days: ["2020-03-01", "2020-03-31"],
      counts: [2, 1],
      clients: [
        { name: "Birch", counts: [1, 1] },
        { name: "Alder", counts: [1, 0] },
      ],
    });
  }
  await expectMarch();
  await digest(portal);
  await expectMarch();
});

test("a common detail shows its newest matches and says so, and the export has each match once", async ({ portal }) => {
  await portal.runJobs();
  const details = Array.from({ length: MAX_DETAIL_KEYS + 1 }, (_, index) => `Fund ${index}`);
  const rows = [...details, "Other"].map((detail) => entry(ALDER, "2020-03-02", detail));
  for (const batch of chunk(rows, 2_000)) await portal.db.insert(activity).values(batch);
  await digest(portal);
  const staff = await portal.staff();
  const filter = { ...MARCH, extraField: "fund" };
  expect(await staff.activity.list({ ...filter, limit: 1 })).toMatchObject({
    total: DETAIL_MATCHES_SHOWN,
    hasOlderMatches: true,
    clientActions: [{ clientActionDetail: details.at(-1) }],
  });

  const csv = await staff.fetch(`/api/admin/clientActivity/csv?${new URLSearchParams(filter)}`);
  expect((await csv.text()).trim().split("\r\n")).toEqual([
    "Type,Date (UTC),User,Group,Detail",
    ...details.map((detail) => `PROFILE_ACCESS,2020-03-02 00:00:00,Ida,Alder,${detail}`),
  ]);
});

test("a reversed range is refused at its end date", async ({ portal }) => {
  const staff = await portal.staff();
  for (const range of [{ ...MARCH, endDate: "2020-02-01" }, { startDate: "2999-01-01" }]) {
    expect(await refusalOf(staff.activity.list(range))).toMatchObject({
      status: 400,
      fields: { endDate: "The end date cannot be before the start date." },
    });
  }
});
