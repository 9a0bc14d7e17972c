import type { AnyContractProcedure } from "@orpc/contract";
import { partition, pick, sortBy } from "es-toolkit";
import { expect } from "vitest";

import { contract } from "#shared/api/contract.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { type Caller, statusOf } from "#test/support/caller.ts";
import { makeFund, makeLogo, makeUploadForm } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";

const ACCESS_TERMS = "Keep it secret.";

const ALL_ROUTES = Object.entries(contract).flatMap(([feature, procedures]) =>
  Object.entries<AnyContractProcedure>(procedures).map(([name, procedure]) => {
    const { method, path } = procedure["~orpc"].route;
    return { name: `${feature}.${name}`, method: method!, path: path! };
  }),
);

/** Every data-room route that has a path parameter. A route added to the contract is tested with no change here. */
const ROUTES = ALL_ROUTES.filter(({ path }) => path.startsWith("/api/dap/") && path.includes("{"));

/** Open to every guest that the manager has ever invited. */
const INVITEE_ROUTES = ["fundAccess.listFunds", "guestRequests.requestManager", "managers.get", "managers.logo"];
const FUND_GUEST_ROUTES = [
  ...INVITEE_ROUTES,
  "fundAccess.acceptTerms",
  "fundAccess.getFund",
  "guestRequests.requestFolder",
  "guestRequests.requestFund",
  "guestRequests.sendTask",
];
const FOLDER_GUEST_ROUTES = [
  ...FUND_GUEST_ROUTES,
  "documents.download",
  "documents.list",
  "documents.view",
  "documents.zip",
  "engagement.reportReading",
];

/** These invalidate the ids or the access that other routes need, so they are called last and in this order. */
const INVALIDATING_ROUTES = [
  "funds.addFolder",
  "fundAccess.revoke",
  "documents.remove",
  "funds.removeFolder",
  "funds.remove",
];

type Route = (typeof ROUTES)[number];
type Ids = Awaited<ReturnType<typeof makePopulatedFund>>["ids"];

/** A fund with a record for each path parameter. Its guest has accepted the terms and viewed the document. */
async function makePopulatedFund(portal: Portal, options?: { manager: SignedIn; name: string }) {
  const { manager, fund, ...room } = await makeFund(portal, options);
  const document = await room.upload(`${fund.fundId}.pdf`);
  await manager.documents.setFundSettings({ ...fund, accessTerms: ACCESS_TERMS });
  await manager.managers.setLogo({ imageDataUrl: await makeLogo() });

  const guest = await room.guest();
  await guest.fundAccess.acceptTerms({ ...fund, accessTerms: ACCESS_TERMS });
  await guest.documents.view(document);
  await guest.guestRequests.sendTask({ ...fund, message: "Request 1-1 Meeting" });

  const requestId = (await manager.guestRequests.inbox(fund)).requests[0]!.id;
  const folderIds = (await manager.fundAccess.getFund(fund)).folders.map(({ id }) => id);
  return { manager, guest, ids: { ...document, guestId: guest.id, requestId, folderIds } };
}

/** The JSON is valid for every route, so only the caller or the ids can cause a refusal. */
function makeRequestBody({ name, method }: Route, { fundId, folderIds }: Ids) {
  if (method === "GET") return {};
  if (name === "documents.upload") return { body: makeUploadForm("More.txt", "More") };
  return {
    json: {
      name: "Another",
      newName: "Renamed",
      description: "Changed",
      email: "another@allocator.example",
      organisation: "Allocator",
      funds: [fundId],
      folderIds,
      accessTerms: ACCESS_TERMS,
      endsOn: "2099-01-01",
      isViewOnly: false,
      message: "Request Conference Call",
      status: "approved",
      pageCount: 2,
      pages: [],
    },
  };
}

async function fetchStatus(caller: Caller, route: Route, ids: Ids) {
  const url = route.path.replace(/\{(.+?)\}/g, (_, parameter: keyof Ids) => String(ids[parameter]));
  const response = await caller.fetch(url, { method: route.method, ...makeRequestBody(route, ids) });
  await response.arrayBuffer();
  return response.status;
}

/** The names of the routes that respond with anything but 401 or 404. Any other status reveals that the record exists. */
async function findAccessibleRoutes(caller: Caller, ids: Ids, routes = ROUTES) {
  const names = new Set<string>();
  for (const route of routes) {
    const status = await fetchStatus(caller, route, ids);
    if (status !== 401 && status !== 404) names.add(route.name);
  }
  return names;
}

const filterRoutes = (...parameters: string[]) =>
  ROUTES.filter(({ path }) => parameters.every((parameter) => path.includes(`{${parameter}}`)));

// The control for the tests below: their requests are valid.
test("every route succeeds for the fund's guest or for its manager", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);
  const [guestRoutes, managerRoutes] = partition(ROUTES, ({ name }) => FOLDER_GUEST_ROUTES.includes(name));

  for (const route of guestRoutes) expect.soft(await fetchStatus(guest, route, ids), route.name).toBe(200);
  for (const route of sortBy(managerRoutes, [({ name }) => INVALIDATING_ROUTES.indexOf(name)]))
    expect.soft(await fetchStatus(manager, route, ids), route.name).toBe(200);
});

test("another client, staff and admins can access no route", async ({ portal }) => {
  const { ids } = await makePopulatedFund(portal);
  const users = {
    otherClient: await portal.clientUser({ canViewDataRoom: true }),
    staff: await portal.staff(),
    admin: await portal.admin(),
  };

  for (const [role, user] of Object.entries(users))
    expect.soft(await findAccessibleRoutes(user, ids), role).toEqual(new Set());
});

test("an uninvited guest can access no route", async ({ portal }) => {
  const { ids } = await makePopulatedFund(portal);
  const uninvitedGuest = await (await makeFund(portal)).guest();

  expect(await findAccessibleRoutes(uninvitedGuest, ids)).toEqual(new Set());
});

test("a guest of the manager's other fund can access no route of this fund", async ({ portal }) => {
  const { manager, ids } = await makePopulatedFund(portal);
  const otherGuest = await (await makeFund(portal, { manager, name: "Credit" })).guest();

  expect(await findAccessibleRoutes(otherGuest, ids)).toEqual(new Set(INVITEE_ROUTES));
});

test("a guest with the folder can access no route of the manager", async ({ portal }) => {
  const { guest, ids } = await makePopulatedFund(portal);

  expect(await findAccessibleRoutes(guest, ids)).toEqual(new Set(FOLDER_GUEST_ROUTES));
});

test("a guest without the folder can access no document route", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);

  await manager.fundAccess.withdrawFolder(ids);

  expect(await findAccessibleRoutes(guest, ids)).toEqual(new Set(FUND_GUEST_ROUTES));
});

test("a revoked guest can access no route of the fund", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);

  await manager.fundAccess.revoke(ids);

  expect(await findAccessibleRoutes(guest, ids)).toEqual(new Set(INVITEE_ROUTES));
  expect(await guest.fundAccess.listFunds(ids)).toEqual({ funds: [] });
});

test("an expired guest can access no route of the fund", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);

  await manager.fundAccess.setEndDate({ ...ids, endsOn: "2020-01-01" });

  expect(await findAccessibleRoutes(guest, ids)).toEqual(new Set(INVITEE_ROUTES));
  expect(await guest.fundAccess.listFunds(ids)).toEqual({ funds: [] });
});

test("a path that mixes the ids of two funds is refused", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);
  const otherFunds = [await makePopulatedFund(portal, { manager, name: "Credit" }), await makePopulatedFund(portal)];
  const foreignParameterSets = [["folderId", "documentName"], ["folderId"], ["documentName"], ["guestId"]] as const;

  for (const otherFund of otherFunds) {
    for (const foreignParameters of foreignParameterSets) {
      const mixedIds = { ...ids, ...pick(otherFund.ids, foreignParameters) };
      const routes = filterRoutes("fundId", ...foreignParameters);
      expect.soft(await findAccessibleRoutes(manager, mixedIds, routes)).toEqual(new Set());
      expect.soft(await findAccessibleRoutes(guest, mixedIds, routes)).toEqual(new Set());
    }
  }
});

test("a path that mixes the ids of two clients is refused", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);
  const { ids: foreignIds } = await makePopulatedFund(portal);
  const nestedRoutes = ROUTES.filter(({ path }) => /\{managerId\}.*\{/.test(path));

  for (const caller of [manager, guest]) {
    const foreignManager = { ...ids, managerId: foreignIds.managerId };
    const foreignChildren = { ...foreignIds, managerId: ids.managerId };
    expect.soft(await findAccessibleRoutes(caller, foreignManager)).toEqual(new Set());
    expect.soft(await findAccessibleRoutes(caller, foreignChildren, nestedRoutes)).toEqual(new Set());
  }
});

test("a request body that mixes the ids of two funds is refused", async ({ portal }) => {
  const { manager, fund, invite } = await makeFund(portal);
  const { folder: siblingFolder } = await makeFund(portal, { manager, name: "Credit" });
  const { ids: foreignIds } = await makePopulatedFund(portal);

  expect(await statusOf(invite({ funds: [fund.fundId, foreignIds.fundId] }))).toBe(404);
  expect(await statusOf(invite({ folders: [foreignIds.folderId] }))).toBe(404);
  expect(await statusOf(invite({ folders: [siblingFolder.folderId] }))).toBe(404);
  expect(await statusOf(manager.funds.orderFolders({ ...fund, folderIds: foreignIds.folderIds }))).toBe(409);
});

test("two clients that invite one guest share neither its name nor its activity", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);
  const other = await makeFund(portal);

  await other.invite({ email: guest.email.toUpperCase(), name: "Dr Guest", organisation: "Elsewhere" });

  expect(await manager.engagement.guest(ids)).toMatchObject({ name: "Test Guest", readings: 1 });
  expect((await other.manager.engagement.progress(other.fund)).investors).toMatchObject([
    { id: guest.id, name: "Dr Guest", readings: 0, requests: [], latestActivity: null },
  ]);
  expect(await other.manager.fundAccess.suggestInvitees({ ...other.fund, search: "Test" })).toEqual({ invitees: [] });
});

test("no data-room call enters the provider's analytics", async ({ portal }) => {
  const { manager, guest, ids } = await makePopulatedFund(portal);
  const admin = await portal.admin();
  const routes = ROUTES.filter(({ method }) => method !== "DELETE");

  await findAccessibleRoutes(guest, ids, routes);
  await findAccessibleRoutes(manager, ids, routes);

  const { clientActions } = await admin.activity.list({});
  expect(new Set(clientActions.map(({ clientActionType }) => clientActionType))).toEqual(new Set(["LOGIN"]));
});
