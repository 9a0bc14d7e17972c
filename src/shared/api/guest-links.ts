import * as z from "zod";

import { call } from "./call.ts";
import { done, id, moment, paging } from "./fields.ts";
import { invitation, invitee } from "./fund-access.ts";

const guestSummary = invitee.extend({ lastActiveAt: moment.nullable() });
const investorParams = z.object({ investorId: id });
const linkParams = investorParams.extend({ guestId: id });
const unlinkedGuestListing = z.object({ fundId: id, ...paging });

export type GuestSummary = z.infer<typeof guestSummary>;
export type UnlinkedGuestListing = z.infer<typeof unlinkedGuestListing>;

const GUESTS = "/api/investors/{investorId}/guests";

/** A link associates a guest with an investor, for one client only. A guest such as an adviser can have several. */
export const guestLinks = {
  listLinkedGuests: call("GET", GUESTS)
    .input(investorParams)
    .output(z.object({ guests: z.array(guestSummary) })),
  /** The fund's guests that have no link, most recently active first. */
  listUnlinkedGuests: call("GET", "/api/funds/{fundId}/unlinked-guests")
    .input(unlinkedGuestListing)
    .output(z.object({ guests: z.array(guestSummary), total: z.int() })),
  /** Creates a data room invite and the link in one transaction. */
  inviteGuest: call("POST", GUESTS)
    .input(invitation.extend(investorParams.shape))
    .output(z.object({ userUuid: id, link: z.string() })),
  linkGuest: call("PUT", `${GUESTS}/{guestId}`).input(linkParams).output(done),
  unlinkGuest: call("DELETE", `${GUESTS}/{guestId}`).input(linkParams).output(done),
};
