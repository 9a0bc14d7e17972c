import type { User } from "#server/features/clients/public.ts";
import type { FundFolder } from "#server/features/funds/tables.ts";
import type { GuestMail } from "#server/features/guests/public.ts";
import type { Guest } from "#server/features/guests/tables.ts";
import type { GuestRequestKind } from "#shared/reference/guest-requests.ts";

import type { StoredRequest } from "./tables.ts";

interface Answered {
  request: StoredRequest;
  kind: Exclude<GuestRequestKind, "Not Interested">;
  status: "approved" | "declined";
  guest: Guest;
  fundName: string | null;
  folder: FundFolder | null;
}

export function answerMail(user: User, { request, kind, status, guest, fundName, folder }: Answered): GuestMail {
  const manager = user.client.name;
  const asked = {
    Manager: "for access to its deal room",
    Fund: `for access to ${fundName}`,
    Folder: `for access to ${folder?.name} in ${fundName}`,
    Call: `for a conference call about ${fundName}`,
    Meeting: `for a meeting about ${fundName}`,
    "Distribution List": `to join the distribution list of ${fundName}`,
  }[kind];
  const mail = {
    guest,
    subject: `${manager} has ${status} your request`,
    paragraphs: [`${manager} has ${status} your request ${asked}.`],
  };
  // One that is turned away learns no user's address.
  if (status === "declined") return mail;
  if (kind === "Call" || kind === "Meeting") mail.paragraphs.push(`Reply to arrange a time with ${user.name}.`);
  const { clientId: managerId, fundId, folderId } = request;
  return { ...mail, replyTo: user.email, place: { managerId, fundId, folderId } };
}
