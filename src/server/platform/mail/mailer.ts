import { conflict, unavailable } from "#shared/api/refusal.ts";

import type { Database } from "../database/database.ts";
import type { Settings } from "../settings.ts";
import type { Reporter } from "../telemetry.ts";
import { UnavailableError } from "../unavailable-error.ts";
import { type MailAccount, openMailAccount } from "./account.ts";
import { type Mail, renderMail } from "./render.ts";

export interface Mailer {
  /** False when there is no `SMTP_URL`: `send` then refuses, and there is no `account`. */
  isSetUp: boolean;
  account?: MailAccount;
  /** Call it after the commit, so that no mail tells of something that was rolled back. */
  send: (mail: Mail) => Promise<void>;
  /** Rejects if the mail server is unreachable or refuses the login. */
  checkHealth: () => Promise<void>;
}

export const mailNotSetUp = () => conflict("This portal cannot send email yet. Ask its operator to set up mail.");

/** A missing login (RFC 4954) or a policy refusal (RFC 3463). Servers such as Postfix delay these until RCPT TO. */
const SENDER_REFUSAL = /^530|^5\d\d[ -]5\.7\./;

/** A 5xx reply is permanent (RFC 5321, section 4.2.1). To any other command, it is for the operator to resolve. */
function isRecipientRejected(error: unknown): boolean {
  const { command, response = "" } = error as { command?: string; response?: string };
  return command === "RCPT TO" && response.startsWith("5") && !SENDER_REFUSAL.test(response);
}

export function createMailer(settings: Settings, db: Database, secretKey: string, { reportError }: Reporter): Mailer {
  const { SMTP_URL, MAIL_FROM, PROVIDER_NAME } = settings;
  if (!SMTP_URL)
    return { isSetUp: false, send: () => Promise.reject(mailNotSetUp()), checkHealth: () => Promise.resolve() };

  const account = openMailAccount(SMTP_URL, secretKey);
  return {
    isSetUp: true,
    account,
    async send(mail) {
      try {
        const transport = await account.transport(db);
        await transport.sendMail({ from: MAIL_FROM, ...renderMail(mail, PROVIDER_NAME) });
      } catch (error) {
        reportError(error, { during: "mail" });
        if (isRecipientRejected(error)) throw unavailable("The email could not be sent: its address was refused.");
        throw new UnavailableError("The email could not be sent. Please try again in a moment.", { cause: error });
      }
    },
    async checkHealth() {
      const transport = await account.transport(db);
      await transport.verify();
    },
  };
}
