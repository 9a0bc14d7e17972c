export {
  admin,
  admitUser,
  anyone,
  dataRoomUser,
  discoveryUser,
  requireSelf,
  staff,
  user,
  type UserContext,
} from "./access.ts";
export { clearLapsedSignIns } from "./clear-lapsed.ts";
export { createPasswordLink, voidPasswordLinks } from "./password-links.ts";
export { enforcePasswordPolicy } from "./password-policy.ts";
export { tryPassword } from "./password-tries.ts";
export { hashNewPassword, hasPassword, holdPassword, storePassword } from "./passwords.ts";
export { mailResetLink } from "./request-reset.ts";
export { revokeAccess } from "./revoke-access.ts";
export {
  findSignIn,
  hasLapsed,
  isActivityDue,
  listSignIns,
  requireSignIn,
  SIGN_IN_LIFETIME,
  signOutElsewhere,
  signOutEverywhere,
} from "./sign-ins.ts";
