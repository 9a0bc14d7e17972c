export { admitGuest, grantFolder } from "./change-access.ts";
export { inviteGuest } from "./invite.ts";
export { openFolder, openFund } from "./open-fund.ts";
export { findAccess, grantedFolderIds, hasAccess, ofSeat, type Seat } from "./standing.ts";
