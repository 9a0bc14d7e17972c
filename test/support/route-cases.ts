import { IMPORT_STEPS } from "#shared/api/import-findings.ts";

import type { LongNameFixture } from "./long-name-fixture.ts";

interface RouteCase {
  role: keyof LongNameFixture["callers"];
  /** `:name` stands for the fixture's parameter of that name. */
  url: string;
  /** The final pathname, if the route redirects. */
  redirectsTo?: string;
}

const FUND_LIST = "/dealroom/fund-management";
const FUND = `${FUND_LIST}/:fundId`;
const MANAGER_LIST = "/investors/home/manager-database";
const MANAGER = `${MANAGER_LIST}/:managerId`;

/** Route files that render only around their child routes. */
export const LAYOUT_FILES = [
  "_entrance.tsx",
  "_user.tsx",
  "_user/_admin.tsx",
  "_user/_discovery.tsx",
  "_user/_discovery/funds/$fundId.tsx",
  "_user/_staff.tsx",
  "_user/dealroom.tsx",
  "_user/dealroom/fund-management/$fundId.tsx",
  "investors/_entrance.tsx",
  "investors/home.tsx",
];

/** Every other file in src/web/pages, with one case for each of its views. */
export const CASES_BY_ROUTE_FILE: Record<string, RouteCase[]> = {
  "__root.tsx": [{ role: "anonymous", url: "/unknown" }],
  "_entrance/index.tsx": [{ role: "anonymous", url: "/" }],
  "_entrance/password.reset.$token.tsx": [{ role: "anonymous", url: "/password/reset/token" }],
  "_entrance/reset-password.tsx": [{ role: "anonymous", url: "/reset-password" }],
  "_entrance/unsubscribe.$token.tsx": [{ role: "anonymous", url: "/unsubscribe/token" }],
  "_user/account.tsx": [{ role: "manager", url: "/account" }],

  "_user/_admin/admin.tsx": [{ role: "admin", url: "/admin?client=:managerId" }],
  "_user/_admin/limitations.tsx": [
    { role: "admin", url: "/limitations" },
    { role: "admin", url: "/limitations?tab=pdf_download" },
    { role: "admin", url: "/limitations?tab=config" },
  ],
  "_user/_admin/profile-data.tsx": [{ role: "admin", url: "/profile-data" }],
  "_user/_admin/shared-folders.tsx": [{ role: "admin", url: "/shared-folders" }],

  "_user/_discovery/alerts.$id.tsx": [{ role: "manager", url: "/alerts/:alertId" }],
  "_user/_discovery/alerts.index.tsx": [{ role: "manager", url: "/alerts" }],
  "_user/_discovery/favourites.$id.tsx": [
    { role: "manager", url: "/favourites/:favouriteFolderId", redirectsTo: "/home" },
  ],
  "_user/_discovery/funds/$fundId/follow-ups.tsx": [{ role: "manager", url: "/funds/:fundId/follow-ups" }],
  "_user/_discovery/funds/$fundId/index.tsx": [
    { role: "manager", url: "/funds/:fundId" },
    { role: "manager", url: "/funds/:fundId?view=table" },
    { role: "manager", url: "/funds/:fundId?card=:investorId" },
  ],
  "_user/_discovery/funds/$fundId/terms.tsx": [{ role: "manager", url: "/funds/:fundId/terms" }],
  "_user/_discovery/funds/index.tsx": [{ role: "manager", url: "/funds" }],
  "_user/_discovery/home.$name.{-$search}.tsx": [
    { role: "manager", url: "/home/:investorId" },
    { role: "manager", url: "/home/:investorId/macro?tab=portfolio" },
    { role: "manager", url: "/home/:investorId?tab=contacts" },
    { role: "manager", url: "/home/:investorId?tab=notes" },
    { role: "manager", url: "/home/:investorId?tab=timeline" },
  ],
  "_user/_discovery/home.index.tsx": [
    { role: "manager", url: "/home?country=US&state=TX&city=Austin&fundId=:fundId" },
    { role: "manager", url: "/home?view=map" },
  ],
  "_user/_discovery/requests.tsx": [{ role: "manager", url: "/requests" }],
  "_user/_discovery/searches.$id.tsx": [{ role: "manager", url: "/searches/:savedSearchId", redirectsTo: "/home" }],

  "_user/_staff/tools.contacts.tsx": [{ role: "admin", url: "/tools/contacts" }],
  "_user/_staff/tools.duplicates.$keptId.$duplicateId.tsx": [
    { role: "admin", url: "/tools/duplicates/:investorId/:duplicateId" },
  ],
  "_user/_staff/tools.duplicates.index.tsx": [{ role: "admin", url: "/tools/duplicates" }],
  "_user/_staff/tools.imports.$id.{-$step}.tsx": IMPORT_STEPS.map((step) => ({
    role: "admin",
    url: `/tools/imports/:importId/${step}`,
  })),
  "_user/_staff/tools.imports.index.tsx": [{ role: "admin", url: "/tools/imports" }],
  "_user/_staff/tools.index.tsx": [{ role: "admin", url: "/tools", redirectsTo: "/tools/contacts" }],
  "_user/_staff/tools.investors.$id.tsx": [
    { role: "admin", url: "/tools/investors/:investorId" },
    { role: "admin", url: "/tools/investors/:investorId?tab=history" },
  ],
  "_user/_staff/tools.investors.index.tsx": [{ role: "admin", url: "/tools/investors" }],
  "_user/_staff/tools.investors.new.tsx": [{ role: "admin", url: "/tools/investors/new" }],
  "_user/_staff/tools.requests.tsx": [{ role: "admin", url: "/tools/requests" }],
  "_user/_staff/utility.tsx": [{ role: "admin", url: "/utility" }],

  "_user/dealroom/$.tsx": [{ role: "manager", url: "/dealroom/unknown", redirectsTo: FUND_LIST }],
  "_user/dealroom/fund-management/$fundId/$folderId.tsx": [
    { role: "manager", url: `${FUND}/:folderId` },
    { role: "manager", url: `${FUND}/:folderId?document=:documentName` },
  ],
  "_user/dealroom/fund-management/$fundId/activity.tsx": [{ role: "manager", url: `${FUND}/activity` }],
  "_user/dealroom/fund-management/$fundId/index.tsx": [{ role: "manager", url: FUND }],
  "_user/dealroom/fund-management/$fundId/investor-progress.tsx": [
    { role: "manager", url: `${FUND}/investor-progress` },
    { role: "manager", url: `${FUND}/investor-progress?guest=:guestId` },
  ],
  "_user/dealroom/fund-management/$fundId/settings.tsx": [{ role: "manager", url: `${FUND}/settings` }],
  "_user/dealroom/fund-management/index.tsx": [{ role: "manager", url: FUND_LIST }],
  "_user/dealroom/index.tsx": [{ role: "manager", url: "/dealroom", redirectsTo: FUND_LIST }],
  "_user/dealroom/manager-logo.tsx": [{ role: "manager", url: "/dealroom/manager-logo" }],
  "_user/dealroom/requests.tsx": [{ role: "manager", url: "/dealroom/requests" }],

  "investors/$.tsx": [{ role: "guest", url: "/investors/unknown", redirectsTo: MANAGER_LIST }],
  "investors/_entrance/login.$guestId.$managerId.tsx": [
    { role: "anonymous", url: "/investors/login/:guestId/:managerId" },
  ],
  "investors/_entrance/login.index.tsx": [{ role: "anonymous", url: "/investors/login" }],
  "investors/_entrance/loginfailed.tsx": [{ role: "guest", url: "/investors/loginfailed" }],
  "investors/_entrance/signin.$token.tsx": [{ role: "anonymous", url: "/investors/signin/:magicLinkToken" }],
  "investors/home/$.tsx": [{ role: "guest", url: "/investors/home/unknown", redirectsTo: MANAGER_LIST }],
  "investors/home/manager-database/$managerId.$fundId.$folderId.{-$documentName}.tsx": [
    { role: "guest", url: `${MANAGER}/:fundId/:folderId` },
    { role: "guest", url: `${MANAGER}/:fundId/:folderId/:documentName` },
  ],
  "investors/home/manager-database/$managerId.$fundId.index.tsx": [{ role: "guest", url: `${MANAGER}/:fundId` }],
  "investors/home/manager-database/$managerId.index.tsx": [{ role: "guest", url: MANAGER }],
  "investors/home/manager-database/index.tsx": [{ role: "guest", url: MANAGER_LIST }],
  "investors/invite.$guestId.$managerId.tsx": [
    { role: "guest", url: "/investors/invite/:guestId/:managerId", redirectsTo: MANAGER },
  ],
};

/** Pages whose heading is rendered together with their data, so that their error state needs its own. */
export const DATA_DEPENDENT_CASES: RouteCase[] = [
  { role: "admin", url: "/admin" },
  { role: "admin", url: "/tools/investors/:investorId" },
  { role: "manager", url: "/alerts/:alertId" },
  { role: "manager", url: "/favourites/:favouriteFolderId" },
  { role: "manager", url: "/home/:investorId" },
  { role: "guest", url: MANAGER },
];

/** One page for each layout that shows a skeleton while its data loads. */
export const SKELETON_CASES: RouteCase[] = [
  { role: "admin", url: "/admin" },
  { role: "admin", url: "/tools/investors" },
  { role: "admin", url: "/tools/investors/:investorId" },
  { role: "manager", url: FUND_LIST },
  { role: "guest", url: MANAGER },
];
