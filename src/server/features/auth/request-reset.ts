import * as z from "zod";

import { findUserByEmail } from "#server/features/clients/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import { mailNotSetUp } from "#server/platform/mail/mailer.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";

import { createPasswordLink } from "./password-links.ts";

const LINKS_PER_ACCOUNT = { name: "links by account", tries: 5, minutes: 15 };
const LINKS_PER_ADDRESS = { name: "links by address", tries: 100, minutes: 15 };

/** The account is sought in a job, so that neither the answer nor its timing tells whether there is one. */
export async function requestReset(context: RequestContext, email: string): Promise<void> {
  if (!context.mailer.isSetUp) throw mailNotSetUp();
  await spendTry(context.db, LINKS_PER_ADDRESS, context.request.ip);
  await spendTry(context.db, LINKS_PER_ACCOUNT, email);
  await addJob(context, mailResetLink, { email });
}

export const mailResetLink: Job<{ email: string }> = {
  name: "mail-reset-link",
  payload: z.object({ email: z.string() }),
  maxAttempts: 5,
  async run(platform, { email }) {
    const user = await findUserByEmail(platform.db, email);
    if (!user) return;
    await platform.mailer.send({
      to: user.email,
      subject: "Reset your password",
      paragraphs: ["Use this link to choose a new password. It works once, for one hour."],
      link: { label: "Choose a new password", url: await createPasswordLink(platform, user, "reset") },
      footnote: "If you did not ask for this, ignore it: your password stays as it is.",
    });
  },
};
