import { relative } from "node:path";

import { createPasswordLink, hasPassword } from "#server/features/auth/public.ts";
import { findUserByEmail } from "#server/features/clients/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import { FIRST_GUEST } from "../sample/data-room/guests.ts";
import { PEOPLE } from "../sample/people.ts";

async function wayIn(platform: Platform, title: string, { email }: { email: string }): Promise<string[]> {
  const user = await findUserByEmail(platform.db, email);
  // The sample is there to be changed, its people included.
  if (!user) return [];
  const step = (await hasPassword(platform.db, user))
    ? "Sign in with the password that you set."
    : `Set a password: ${await createPasswordLink(platform, user, "new-user")}`;
  return [`  ${title}: ${email}`, `  ${step}`, ""];
}

function asTyped(folder: string): string {
  const fromHere = relative(".", folder);
  const path = /^(\.\.|$)/.test(fromHere) ? folder : fromHere;
  return /^[\w./-]+$/.test(path) ? path : `'${path.replaceAll("'", String.raw`'\''`)}'`;
}

export async function welcome(platform: Platform, { printsMail }: { printsMail: boolean }): Promise<string> {
  const { PUBLIC_URL, DATA_DIR } = platform.settings;
  return [
    "",
    `The sample portal is at ${PUBLIC_URL}`,
    "",
    ...(await wayIn(platform, "Fund manager", PEOPLE.manager)),
    ...(await wayIn(platform, "Admin", PEOPLE.admin)),
    `  Invited guest: ${FIRST_GUEST.email}`,
    `  Ask for a magic link: ${PUBLIC_URL}/investors/login`,
    "",
    `Mail, such as the admin's sign-in code, ${printsMail ? "is printed here" : "goes to your SMTP_URL"}.`,
    "To add investors from your own CSV or Excel file, run this in another terminal:",
    "",
    `  DATA_DIR=${asTyped(DATA_DIR)} npx investor-portal import FILE`,
    "",
  ].join("\n");
}
