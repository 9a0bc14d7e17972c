export { admin, anyone, dataRoomUser, discoveryUser, requireSelf, staff, user, type UserContext } from "./access.ts";
export { clearLapsedSignIns } from "./clear-lapsed.ts";
export { createPasswordLink, voidPasswordLinks } from "./password-links.ts";
export { hashNewPassword, hasPassword, storePassword } from "./passwords.ts";
export { mailResetLink } from "./request-reset.ts";
export { findSignIn, signOutElsewhere, signOutEverywhere } from "./sign-ins.ts";
