export { fundReader, guest, type GuestContext, type Reader, type ReaderContext } from "./access.ts";
export { clearLapsedGuestSignIns } from "./clear-lapsed.ts";
export { findInvitee, INVITEE_FIELDS, inviteeMatches, isInvitee, saveInvitee, suggestInvitees } from "./invitees.ts";
export { lockGuest } from "./lock-guest.ts";
export { mailMagicLink } from "./magic-links.ts";
export { type GuestMail, inviteLink, mailGuest } from "./mail-guest.ts";
