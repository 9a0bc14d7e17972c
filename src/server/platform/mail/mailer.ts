import { createTransport } from "nodemailer";

import { conflict, unavailable } from "#shared/api/refusal.ts";

import type { Settings } from "../settings.ts";
import type { Reporter } from "../telemetry.ts";
import { type Mail, renderMail } from "./render.ts";

export interface Mailer {
  /** False when there is no `SMTP_URL`: `send` then refuses. */
  isSetUp: boolean;
  /** Call it after the commit, so that no mail tells of something that was rolled back. */
  send: (mail: Mail) => Promise<void>;
}

export const mailNotSetUp = () => conflict("This portal cannot send email yet. Ask its operator to set up mail.");

export function createMailer(settings: Settings, { reportError }: Reporter): Mailer {
  const { SMTP_URL, MAIL_FROM, PROVIDER_NAME } = settings;
  if (!SMTP_URL) return { isSetUp: false, send: () => Promise.reject(mailNotSetUp()) };

  // A user is waiting at the form, and nodemailer's own time-outs run to ten minutes.
  const transport = createTransport({
    url: SMTP_URL,
    connectionTimeout: 10_000,
    greetingTimeout: 10_000,
    socketTimeout: 20_000,
  });
  return {
    isSetUp: true,
    async send(mail) {
      try {
        await transport.sendMail({ from: MAIL_FROM, ...renderMail(mail, PROVIDER_NAME) });
      } catch (error) {
        reportError(error, { during: "mail" });
        throw unavailable("The email could not be sent. Please try again in a moment.");
      }
    },
  };
}
