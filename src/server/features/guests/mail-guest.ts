import * as z from "zod";

import type { Job } from "#server/platform/jobs/job.ts";
import type { Settings } from "#server/platform/settings.ts";
import { type DataRoomPlace, invitePath } from "#shared/rules/data-room-links.ts";

const guestMail = z.object({
  guest: z.object({ id: z.string(), email: z.string() }),
  /** The user that caused it, so that an answer reaches a person. */
  replyTo: z.string().optional(),
  subject: z.string(),
  paragraphs: z.array(z.string()),
  place: z.object({ managerId: z.string(), fundId: z.string().nullish(), folderId: z.string().nullish() }).optional(),
});

export type GuestMail = z.infer<typeof guestMail>;

export const inviteLink = ({ PUBLIC_URL }: Settings, guestId: string, place: DataRoomPlace): string =>
  PUBLIC_URL + invitePath(guestId, place);

/** A manager's news for a guest, with a link that lands on `place` after sign-in. */
export const mailGuest: Job<GuestMail> = {
  name: "mail-guest",
  payload: guestMail,
  run: ({ mailer, settings }, { guest, place, ...mail }) =>
    mailer.send({
      ...mail,
      to: guest.email,
      ...(place && {
        link: { label: "Open the deal room", url: inviteLink(settings, guest.id, place) },
        footnote: "There is no password. You sign in with a link that is sent to this address.",
      }),
    }),
};
