import { expect } from "vitest";

import { test } from "#test/support/portal.ts";

test("each investor is in one range, by the later of its own and its contacts' update", async ({ portal }) => {
  portal.setClock("2027-05-31T12:00Z");
  const edges = ["2026-05-30", "2026-05-31", "2026-11-29", "2026-11-30", "2027-02-27", "2027-02-28"];
  await portal.investors([
    ...edges.map((day) => ({ name: day, lastUpdated: day })),
    { name: "New contact", lastUpdated: "2020-01-01", contacts: [{ name: "Ida", lastUpdated: "2027-05-01" }] },
    { name: "Archived", isArchived: true },
  ]);
  const admin = await portal.admin();
  const ranges = await Promise.all(([0, 1, 2, 3] as const).map((filter) => admin.profileData.list({ filter })));
  expect(ranges.map(({ investors }) => investors.map(({ firm_name }) => firm_name))).toEqual([
    ["2026-05-30"],
    ["2026-05-31", "2026-11-29"],
    ["2026-11-30", "2027-02-27"],
    ["2027-02-28", "New contact"],
  ]);
});

test("the CSV holds what the filters count, runs no formula, and is recorded", async ({ portal }) => {
  portal.setClockToNoon();
  const patches = [{ name: "=Bank", country: "CH" }, { country: "CH", type: "endowment" }, { country: "US" }];
  await portal.investors(patches.map((patch) => ({ ...patch, lastUpdated: "2020-01-01" })));
  const admin = await portal.admin();
  expect(await admin.profileData.list({ regions: ["emea", "asia"], entityTypes: ["bank"] })).toMatchObject({
    total: 1,
  });

  const csv = await admin.fetch("/api/profile-data/0/csv?regions=EMEA,asia&entityTypes=bank");
  expect(await csv.text()).toBe(
    `Investor Name,Last Update Date,Entity Type,Country\r\n"'=Bank",2020-01-01,Bank,Switzerland\r\n`,
  );
  expect((await admin.activity.list({})).clientActions[0]).toMatchObject({
    clientActionType: "EXPORT",
    clientActionDetail: "Profile data: Over 12 months, EMEA, Asia, Bank",
  });
  expect((await admin.fetch("/api/profile-data/0/csv?regions=atlantis")).status).toBe(400);
});
