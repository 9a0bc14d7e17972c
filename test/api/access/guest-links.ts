import type { Access } from "#test/support/access.ts";

export const guestLinks: Access<"guestLinks"> = {
  listLinkedGuests: "userOfBothAreas",
  inviteGuest: "userOfBothAreas",
  linkGuest: "userOfBothAreas",
  unlinkGuest: "userOfBothAreas",
  listUnlinkedGuests: "userOfBothAreas",
};
