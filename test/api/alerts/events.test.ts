import fc from "fast-check";
import { describe, expect } from "vitest";

import { visibilityOf } from "#server/features/investors/public.ts";
import { DAY } from "#shared/rules/dates.ts";
import { EVERYTHING } from "#test/support/accounts.ts";
import {
  ENDOWMENTS,
  followSearch,
  getLatestAlert,
  listAlertNotifications,
  listAlertSummaries,
  runAlertCheck,
  test,
} from "#test/support/alerts.ts";
import { folderWith, idsOf, namesOf } from "#test/support/lists.ts";
import { FILTERS, investors as anyInvestor } from "#test/support/search/arbitraries.ts";
import { expectedMatches } from "#test/support/search/oracle.ts";

describe("new matches", () => {
  test("a created investor is reported only if it matches", async ({ portal }) => {
    const user = await portal.clientUser();
    await followSearch(user, ENDOWMENTS);
    await portal.investors([{ name: "Alder", type: "endowment" }, { name: "Birch" }]);
    await runAlertCheck(portal);

    expect(await listAlertNotifications(user)).toMatchObject([
      { message: "News in Prospects", content: "1 new match" },
    ]);
    expect((await getLatestAlert(user)).investors).toMatchObject([{ name: "Alder", events: [{ kind: "created" }] }]);
  });

  test("an investor that matched before the follow is not reported when it is edited", async ({ portal }) => {
    const { id } = await portal.investor({ type: "endowment" });
    const user = await portal.clientUser();
    await followSearch(user, ENDOWMENTS);
    await portal.investor({ id, aum: 900 });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual([]);
  });

  test("an investor that moves into a search's radius is reported", async ({ portal }) => {
    const [moved, resident] = await portal.investors([{ city: "Chicago" }, { city: "Boston" }]);
    const user = await portal.clientUser();
    await followSearch(user, { near: { city: "Boston", radiusKm: 50 } });
    await portal.investors([
      { id: moved!.id, city: "Boston", state: "MA" },
      { id: resident!.id, aum: 900 },
    ]);
    await runAlertCheck(portal);

    expect((await getLatestAlert(user)).investors).toMatchObject([{ id: moved!.id, events: [{ kind: "updated" }] }]);
  });

  test("an excluded investor is not reported", async ({ portal }) => {
    const { id } = await portal.investor();
    const user = await portal.clientUser();
    await user.favourites.setExclusions({ userId: user.user.id, add: [id] });
    await followSearch(user, ENDOWMENTS);
    await portal.investor({ id, type: "endowment" });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual([]);
  });

  test("widening the saved query reports no existing investor", async ({ portal }) => {
    const bank = await portal.investor();
    const user = await portal.clientUser();
    const id = await followSearch(user, ENDOWMENTS);
    await user.savedSearches.update({ id, data: "{}" });
    await portal.investor({ id: bank.id, aum: 900 });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual([]);
  });

  test("after random edits, the new matches equal the difference of the oracle's results", async ({ portal }) => {
    const sampleFields = (seed: number) =>
      fc.sample(anyInvestor, { numRuns: 30, seed }).map(({ type, aum, summary, mandate, assetClasses }) => ({
        type,
        aum,
        summary,
        mandate,
        assetClasses,
      }));
    const anyQuery = fc.record({
      filters: fc.array(fc.constantFrom(...FILTERS), { maxLength: 2 }),
      searchString: fc.constantFrom("", "", "macro"),
      liveMandate: fc.boolean(),
      location: fc.constant({}),
    });
    const queries = fc.sample(anyQuery, 25);
    const user = await portal.clientUser({
      entitlements: { ...EVERYTHING, assetClass: ["hedge_fund", "real_estate"] },
    });
    const before = await portal.investors(sampleFields(1));
    for (const [index, query] of queries.entries()) await followSearch(user, query, { name: String(index) });
    const after = await portal.investors(
      sampleFields(2).map((fields, index) => ({ ...fields, id: before[index]!.id })),
    );
    await runAlertCheck(portal);

    const world = { visibility: visibilityOf(user.user.client), now: new Date() };
    const { follows } = await user.alerts.listFollows();
    expect(follows.some(({ latestAlert }) => latestAlert)).toBe(true);
    for (const { list, latestAlert } of follows) {
      const query = queries[Number(list.name)]!;
      const previousIds = idsOf(expectedMatches({ ...world, investors: before }, query));
      const currentIds = idsOf(expectedMatches({ ...world, investors: after }, query));
      const reported = latestAlert ? (await user.alerts.get({ id: latestAlert.id })).investors : [];
      const newMatches = reported.filter(({ events }) => events.some(({ kind }) => kind === "updated"));
      expect(idsOf(newMatches)).toEqual(currentIds.filter((id) => !previousIds.includes(id)));
    }
  });
});

describe("new mandates", () => {
  test("a new mandate is reported with its asset class and closing date", async ({ portal }) => {
    const { id } = await portal.investor();
    const user = await portal.clientUser();
    await followSearch(user);
    await portal.investor({ id, assetClasses: { hedge_fund: { mandate: "Macro", mandateCloses: "2027-06-30" } } });
    await runAlertCheck(portal);

    const events = [{ kind: "mandateOpened", assetClass: "hedge_fund", closes: "2027-06-30" }];
    expect(await getLatestAlert(user)).toMatchObject({ summary: "1 new mandate", investors: [{ id, events }] });
  });

  test.for([
    ["a different text is", { mandate: "Seeking credit" }, ["1 new mandate"]],
    ["a change of case or punctuation is not", { mandate: "Seeking Macro." }, []],
    ["a later closing date is not", { mandateCloses: "2027-09-30" }, []],
  ] as const)("%s a new mandate", async ([, patch, expected], { portal }) => {
    const { id } = await portal.investor({ mandate: "Seeking macro", mandateCloses: "2027-06-30" });
    const user = await portal.clientUser();
    await followSearch(user);
    await portal.investor({ id, ...patch });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual(expected);
  });

  test("a mandate outside the searched asset class is not reported", async ({ portal }) => {
    const { id } = await portal.investor({ assetClasses: { hedge_fund: {} } });
    const user = await portal.clientUser();
    await followSearch(user, { filters: ["asset_class/hedge_fund"] });
    await portal.investor({ id, assetClasses: { real_estate: { mandate: "Offices" } } });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual([]);
  });
});

describe("closing mandates", () => {
  test.for([
    ["2027-02-28", []],
    ["2027-03-01", ["1 mandate about to close"]],
    ["2027-03-08", ["1 mandate about to close"]],
    ["2027-03-09", []],
  ] as const)("on 2027-03-01, a closing date of %s gives %j", async ([mandateCloses, expected], { portal }) => {
    await portal.investor({ mandate: "Macro", mandateCloses });
    const user = await portal.clientUser();
    await followSearch(user);
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual(expected);
  });

  test("a closing mandate is reported once over several days", async ({ portal }) => {
    await portal.investor({ mandate: "Macro", mandateCloses: "2027-03-10" });
    const user = await portal.clientUser();
    await followSearch(user);
    for (let day = 1; day <= 4; day++) {
      portal.advanceClock(DAY);
      await runAlertCheck(portal);
    }

    expect(await listAlertSummaries(await portal.signIn(user.user))).toEqual(["1 mandate about to close"]);
  });

  test("a closing date that is moved into the window is reported", async ({ portal }) => {
    const { id } = await portal.investor({ mandate: "Macro", mandateCloses: "2027-06-30" });
    const user = await portal.clientUser();
    await followSearch(user);
    await runAlertCheck(portal);
    await portal.investor({ id, mandateCloses: "2027-03-03" });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual(["1 mandate about to close"]);
  });

  test("a new match is reported with its closing mandate", async ({ portal }) => {
    const { id } = await portal.investor({ mandate: "Macro", mandateCloses: "2027-03-03" });
    const user = await portal.clientUser();
    await followSearch(user, ENDOWMENTS);
    await runAlertCheck(portal);
    await portal.investor({ id, type: "endowment" });
    await runAlertCheck(portal);

    expect(await listAlertSummaries(user)).toEqual(["1 new match and 1 mandate about to close"]);
  });
});

describe("favourite folders", () => {
  test("only the mandates of the folder's investors are reported", async ({ portal }) => {
    const investors = await portal.investors([{ name: "Alder" }, { name: "Birch" }]);
    const user = await portal.clientUser();
    await user.alerts.follow({ listId: (await folderWith(user, investors.slice(0, 1))).id });
    await portal.investors(investors.map(({ id }) => ({ id, mandate: "Macro" })));
    await runAlertCheck(portal);

    expect(namesOf((await getLatestAlert(user)).investors)).toEqual(["Alder"]);
  });

  test("an addition is reported once, to every follower but its author", async ({ portal }) => {
    const investor = await portal.investor();
    const author = await portal.clientUser();
    const colleague = await portal.clientUser({ client: author.user.client });
    const { id } = await folderWith(author, []);
    await author.alerts.follow({ listId: id });
    await colleague.alerts.follow({ listId: id });
    await author.favouriteFolders.addInvestors({ id, investors: [investor.id] });
    await runAlertCheck(portal);
    await runAlertCheck(portal);

    expect(await listAlertSummaries(colleague)).toEqual(["1 investor added"]);
    expect(await listAlertSummaries(author)).toEqual([]);
  });

  test("a search within a deleted folder does not block other follows", async ({ portal }) => {
    const user = await portal.clientUser();
    const { id } = await folderWith(user, []);
    await followSearch(user, { favouriteFolderId: id }, { name: "Broken" });
    await followSearch(user);
    await user.favouriteFolders.remove({ id });
    await portal.investor();
    await runAlertCheck(portal);

    expect(await listAlertNotifications(user)).toMatchObject([{ message: "News in Prospects" }]);
  });
});
